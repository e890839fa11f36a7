import { logFailureOf } from '../../lib/log';
import { FIELDS } from '../customer';
import { parse, readValue } from './values';

const DRAFT_KEY = 'draft';

const PAUSE_MS = 300;

const isDraft = draft =>
  typeof draft?.id === 'string' &&
  typeof draft.stamp === 'string' &&
  FIELDS.every(field => typeof draft.fields?.[field] === 'string');

// The app stopped, or the removal failed, just after this form was saved.
const wasSaved = ({ startedFrom, keptAt }, record) =>
  record !== undefined &&
  record.updatedAt !== startedFrom &&
  Date.parse(record.updatedAt) >= keptAt;

/**
 * The changed forms, kept so that they outlive the app. Each is `{ id, fields,
 * stamp, startedFrom }`, where the last is the record's `updatedAt` or null.
 * There can be several, since a form can open another customer. Nothing waits
 * for these writes, and their failure is only logged.
 */
export function createDrafts(storage) {
  const drafts = new Map();
  const reopened = new WeakSet();
  let timer = null;

  const loaded = readValue(storage, DRAFT_KEY)
    .then(({ json }) =>
      []
        .concat(parse(json))
        .filter(draft => isDraft(draft) && !drafts.has(draft.id))
        .forEach(draft => drafts.set(draft.id, draft)),
    )
    .catch(logFailureOf('Reading the draft'));
  let queue = loaded;

  async function store() {
    if (drafts.size > 0) {
      await storage.setItem(DRAFT_KEY, JSON.stringify([...drafts.values()]));
    } else {
      // A removal that hangs must not hold up the next draft.
      storage.removeItem(DRAFT_KEY).catch(logFailureOf('Removing the draft'));
    }
  }

  function write() {
    clearTimeout(timer);
    timer = null;
    queue = queue.then(store).catch(logFailureOf('Keeping the draft'));
  }

  function drop(id) {
    if (drafts.delete(id)) {
      write();
    }
  }

  return {
    /** Writes once typing has paused. */
    keep(draft) {
      drafts.set(draft.id, { ...draft, keptAt: Date.now() });
      clearTimeout(timer);
      timer = setTimeout(write, PAUSE_MS);
    },
    /** Writes now what is waiting for the pause. */
    flush() {
      if (timer !== null) {
        write();
      }
    },
    drop,
    /** The drafts to reopen. Each is given once, in case it crashes the form. */
    async takeUnsaved(records) {
      await loaded;
      for (const draft of drafts.values()) {
        if (
          wasSaved(
            draft,
            records.find(({ id }) => id === draft.id),
          )
        ) {
          drop(draft.id);
        }
      }
      const unsaved = [...drafts.values()].filter(each => !reopened.has(each));
      unsaved.forEach(draft => reopened.add(draft));
      return unsaved;
    },
  };
}
