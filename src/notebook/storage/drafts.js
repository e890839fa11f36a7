import { logFailure, logFailureOf } from '../../lib/log';
import { FIELDS } from '../customer';
import { parse, readValue } from './values';

const DRAFT_KEY = 'draft';

// Counted from the first key that is not yet written, so typing never puts it off.
const DELAY_MS = 400;

const isDraft = draft =>
  typeof draft?.id === 'string' &&
  FIELDS.every(field => typeof draft.fields?.[field] === 'string');

// The app stopped, or the removal failed, just after this form was saved.
const wasSaved = ({ startedFrom, keptAt }, record) =>
  record !== undefined &&
  record.updatedAt !== startedFrom &&
  Date.parse(record.updatedAt) >= keptAt;

/**
 * The changed forms, kept so that they outlive the app. Each is `{ id, fields,
 * startedFrom }`, where the last is the record's `updatedAt` or null. A note's
 * has its words as the consultation, its `day` as typed, and any `entry` that it
 * corrects. There can be several, since a form can open another customer.
 * Nothing waits for these writes.
 */
export function createDrafts(storage) {
  const drafts = new Map();
  const reopened = new WeakSet();
  let timer = null;
  let isDirty = false;

  const loaded = readValue(storage, DRAFT_KEY)
    .then(({ json }) =>
      []
        .concat(parse(json))
        .filter(draft => isDraft(draft) && !drafts.has(draft.id))
        .forEach(draft => drafts.set(draft.id, draft)),
    )
    .catch(logFailureOf('Reading the draft'));
  let queue = loaded;

  function retryLater(error) {
    isDirty = true;
    logFailure('Storing the draft', error);
  }

  async function store() {
    if (drafts.size > 0) {
      await storage.setItem(DRAFT_KEY, JSON.stringify([...drafts.values()]));
    } else {
      // A removal that hangs must not hold up the next draft.
      storage.removeItem(DRAFT_KEY).catch(retryLater);
    }
  }

  function flush() {
    clearTimeout(timer);
    timer = null;
    if (isDirty) {
      isDirty = false;
      queue = queue.then(store).catch(retryLater);
    }
  }

  function drop(id) {
    if (drafts.delete(id)) {
      isDirty = true;
      flush();
    }
  }

  return {
    keep(draft) {
      drafts.set(draft.id, { ...draft, keptAt: Date.now() });
      isDirty = true;
      timer ??= setTimeout(flush, DELAY_MS);
    },
    /** Writes now whatever is waiting, or failed to be written. */
    flush,
    drop,
    /** The drafts to reopen. Each is given once, in case it crashes the form. */
    async takeUnsaved(records) {
      await loaded;
      for (const draft of drafts.values()) {
        const record = records.find(({ id }) => id === draft.id);
        if (wasSaved(draft, record)) {
          drop(draft.id);
        }
      }
      const unsaved = [...drafts.values()].filter(each => !reopened.has(each));
      unsaved.forEach(draft => reopened.add(draft));
      return unsaved;
    },
  };
}
