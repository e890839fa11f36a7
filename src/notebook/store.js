import { TEXT } from '../constants/text';
import { logFailure, logFailureOf } from '../lib/log';
import { forEachPaced } from '../lib/pacing';
import { checkCapacity } from './capacity';
import { findRecordFault, stampCustomer } from './customer';
import { createSearcher } from './search/search';
import { secondRecord } from './secondRecord';
import { placeRecord, sortRecords } from './sort';
import { createDrafts } from './storage/drafts';
import { createRepository } from './storage/repository';
import { DEFAULT_SETTINGS } from './storage/settings';
import { joinEntries } from './visits';

const OPENING = {
  /**
   * 'opening', 'ready', or 'damaged' if customers may be missing. A notebook
   * that is 'newer', 'inUse', 'insecure' or 'failed' is shut.
   */
  status: 'opening',
  /** 'spare' or 'parts' until the owner has seen that a recovery took place. */
  recoveredFrom: null,
  /** False if carrying on or a merge would erase a value that is only unread. */
  canOverwrite: true,
  settings: DEFAULT_SETTINGS,
  /** Every customer, in the chosen sort. */
  records: [],
  /** The search text once typing has paused, and what it finds, if not blank. */
  query: '',
  result: null,
  /** The customer who was added last in this run. */
  addedId: null,
};

/** Whether the records can be shown, exported, backed up and restored over. */
export const isOpen = ({ status }) =>
  status === 'ready' || status === 'damaged';

export const isWritable = ({ status }) => status === 'ready';

/**
 * The one store. Changes run one at a time, and the state follows only once
 * the write has succeeded. `device` has `storage`, `spare`, `createId` and
 * `region`.
 */
export function createNotebook(device) {
  const repository = createRepository(device);
  const searcher = createSearcher(device.region);
  const drafts = createDrafts(device.storage);
  const listeners = new Set();
  let state = OPENING;
  let queue;

  function publish(changes) {
    const next = { ...state, ...changes };
    if (next.records !== state.records || next.query !== state.query) {
      next.result = searcher.search(next.records, next.query);
    }
    state = next;
    listeners.forEach(listener => listener());
  }

  /** `task` as an action that waits its turn, and needs a state that `isAllowed`. */
  const queued =
    (isAllowed, task) =>
    (...args) => {
      const done = queue.then(() => {
        if (!isAllowed(state)) {
          throw new Error(`The notebook is ${state.status}`);
        }
        return task(...args);
      });
      queue = done.catch(() => {});
      return done;
    };

  async function open() {
    const { isComplete, canOverwrite, settings, records, recoveredFrom } =
      await repository.open();
    publish({
      status: isComplete ? 'ready' : 'damaged',
      canOverwrite,
      recoveredFrom: records.length > 0 ? recoveredFrom : null,
      settings,
      records: sortRecords(records, settings.sortOrder),
    });
    if (isComplete) {
      await repository
        .settle()
        .catch(logFailureOf('Storing what was recovered'));
    }
  }

  function failToOpen(error) {
    logFailure('Opening the notebook', error);
    publish({ status: error?.status ?? 'failed' });
  }

  const findRecord = id => state.records.find(record => record.id === id);

  // By the engine's own search, since a filter would double the cost of a save.
  function without(record) {
    const { records } = state;
    const index = records.indexOf(record);
    return index < 0
      ? records
      : records.slice(0, index).concat(records.slice(index + 1));
  }

  const stampSecond = second =>
    stampCustomer(device.createId(), {}, second, new Date());

  async function saveCustomer(id, fields, opened, seconds = []) {
    const previous = findRecord(id);
    const saved = [
      stampCustomer(id, fields, previous ?? opened, new Date()),
      ...seconds.map(stampSecond),
    ];
    if (saved.some(record => findRecordFault(record))) {
      throw new Error('The record breaks a rule');
    }
    await repository.change(previous, saved);
    const records = saved.reduce(
      (sorted, record) => placeRecord(sorted, record, state.settings.sortOrder),
      without(previous),
    );
    // A search could hide the customer who has just been added.
    publish(previous ? { records } : { records, addedId: id, query: '' });
  }

  function changeHistory(opened, change) {
    const record = findRecord(opened.id) ?? opened;
    const { history, moved } = change(record.consultation);
    const earlier = secondRecord(record, TEXT.note.earlier, {
      consultation: joinEntries(moved),
    });
    const seconds = moved.length > 0 ? [earlier] : [];
    return saveCustomer(record.id, { consultation: history }, record, seconds);
  }

  async function deleteCustomer(id) {
    const record = findRecord(id);
    await repository.change(record, []);
    drafts.drop(id);
    publish({ records: without(record) });
  }

  function publishRestored(records) {
    publish({
      status: 'ready',
      canOverwrite: true,
      recoveredFrom: null,
      records: sortRecords(records, state.settings.sortOrder),
      // An old search would hide what has just come in.
      query: '',
    });
  }

  async function replaceAll(records) {
    await repository.replaceAll(records);
    publishRestored(records);
  }

  async function merge(choose) {
    const isDamaged = !isWritable(state);
    const current = isDamaged ? await repository.readAgain() : state.records;
    const { changes, seconds = [] } = await choose(current);
    const chosen = [...changes];
    await forEachPaced(seconds, second => chosen.push(stampSecond(second)));
    const ids = new Set(chosen.map(({ id }) => id));
    const records = current.filter(({ id }) => !ids.has(id)).concat(chosen);
    if (chosen.length > 0) {
      await checkCapacity([records]);
    }
    if (chosen.length > 0 || isDamaged) {
      await repository.rewrite(records);
    }
    publishRestored(records);
  }

  async function changeSettings(changes) {
    const settings = { ...state.settings, ...changes };
    const { sortOrder } = settings;
    const saved = repository.saveSettings(changes);
    // While the write is under way.
    const records =
      sortOrder === state.settings.sortOrder
        ? state.records
        : sortRecords(state.records, sortOrder);
    await saved;
    publish({ settings, records });
  }

  queue = open().catch(failToOpen);

  return {
    opened: queue,
    region: device.region,
    drafts,
    getState: () => state,
    findRecord,
    subscribe(listener) {
      listeners.add(listener);
      return () => listeners.delete(listener);
    },
    setQuery: query => publish({ query }),
    /** Readies the search in the background, so the first query is quick. */
    prepareSearch: () => searcher.prepare(state.records),
    releaseSearch: searcher.release,
    dismissRecovery: () => publish({ recoveredFrom: null }),
    /** `opened` is the record that the form began with, in case it has since gone. */
    saveCustomer: queued(isWritable, saveCustomer),
    /**
     * `change` gets the latest history of the `opened` record. It gives the new
     * `history`, and the entries that are `moved` to a second record.
     */
    changeHistory: queued(isWritable, changeHistory),
    deleteCustomer: queued(isWritable, deleteCustomer),
    changeSettings: queued(isOpen, changeSettings),
    replaceAll: queued(isOpen, replaceAll),
    /**
     * `choose` gets the current records, and gives the `changes` to add or to
     * put in place of the same id, and any second records as `seconds`.
     */
    merge: queued(isOpen, merge),
    /** Accepts a damaged notebook as it was read. */
    carryOn: queued(isOpen, () => merge(() => ({ changes: [] }))),
  };
}
