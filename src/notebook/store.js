import { logFailure, logFailureOf } from '../lib/log';
import { stampCustomer } from './customer';
import { findsNobody } from './search/result';
import { createSearcher } from './search/search';
import { placeRecord, sortRecords } from './sort';
import { createDrafts } from './storage/drafts';
import { createRepository } from './storage/repository';
import { DEFAULT_SETTINGS } from './storage/settings';

const OPENING = {
  /**
   * 'opening', 'ready', or 'damaged' if customers may be missing. A notebook
   * that is 'newer', 'inUse', 'insecure' or 'failed' is shut.
   */
  status: 'opening',
  /** 'spare' or 'parts' until the owner has seen that a recovery took place. */
  recoveredFrom: null,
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
  const listeners = new Set();
  let state = OPENING;
  let queue = Promise.resolve();
  let waitingSettings = null;

  function publish(changes) {
    const next = { ...state, ...changes };
    if (next.records !== state.records || next.query !== state.query) {
      next.result = searcher.search(next.records, next.query);
    }
    state = next;
    listeners.forEach(listener => listener());
  }

  function enqueue(isAllowed, task) {
    const done = queue.then(() => {
      if (!isAllowed(state)) {
        throw new Error(`The notebook is ${state.status}`);
      }
      return task();
    });
    queue = done.catch(() => {});
    return done;
  }

  async function open() {
    const { isWhole, settings, records, recoveredFrom } =
      await repository.open();
    publish({
      status: isWhole ? 'ready' : 'damaged',
      recoveredFrom: records.length > 0 ? recoveredFrom : null,
      settings,
      records: sortRecords(records, settings.sortOrder),
    });
    if (isWhole) {
      await repository
        .settle()
        .catch(logFailureOf('Storing what was recovered'));
    }
  }

  function failToOpen(error) {
    logFailure('Opening the notebook', error);
    publish({ status: error?.status ?? 'failed' });
  }

  const others = id => state.records.filter(record => record.id !== id);

  async function saveCustomer(id, fields, opened) {
    const previous = state.records.find(record => record.id === id);
    const record = stampCustomer(id, fields, previous ?? opened, new Date());
    await repository.change(new Map([[id, record]]));
    const { sortOrder } = state.settings;
    const records = placeRecord(
      previous ? others(id) : state.records,
      record,
      sortOrder,
    );
    // A search must not hide the customer who has just been added.
    const isHidden =
      !previous && findsNobody(searcher.search([record], state.query));
    const query = isHidden ? '' : state.query;
    publish({ records, query, addedId: previous ? state.addedId : id });
  }

  async function deleteCustomer(id) {
    await repository.change(new Map([[id, null]]));
    publish({ records: others(id) });
  }

  async function publishRestored(records) {
    if (waitingSettings) {
      await repository
        .saveSettings(waitingSettings)
        .catch(logFailureOf('Saving the settings'));
      waitingSettings = null;
    }
    publish({
      status: 'ready',
      recoveredFrom: null,
      records: sortRecords(records, state.settings.sortOrder),
      // An old search would hide what has just come in.
      query: '',
    });
  }

  async function replaceAll(records) {
    await repository.replace(records);
    await publishRestored(records);
  }

  const readAll = () =>
    isWritable(state) ? state.records : repository.readAgain();

  async function merge(choose) {
    const current = await readAll();
    const chosen = await choose(current);
    const changes = new Map(chosen.map(record => [record.id, record]));
    await repository.change(changes);
    await publishRestored(
      current.filter(({ id }) => !changes.has(id)).concat(chosen),
    );
    return chosen.length;
  }

  // A damaged notebook takes no write, so there a setting waits until it does.
  async function changeSettings(changes) {
    const settings = { ...state.settings, ...changes };
    const { sortOrder } = settings;
    const isResorted = sortOrder !== state.settings.sortOrder;
    if (!isWritable(state)) {
      waitingSettings = { ...waitingSettings, ...changes };
    }
    const saved = isWritable(state) && repository.saveSettings(changes);
    // While the write is under way.
    const records = isResorted
      ? sortRecords(state.records, sortOrder)
      : state.records;
    await saved;
    publish({ settings, records });
  }

  return {
    opened: enqueue(
      () => true,
      () => open().catch(failToOpen),
    ),
    region: device.region,
    drafts: createDrafts(device.storage),
    findByNumber: searcher.findByNumber,
    getState: () => state,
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
    saveCustomer: (id, fields, opened) =>
      enqueue(isWritable, () => saveCustomer(id, fields, opened)),
    deleteCustomer: id => enqueue(isWritable, () => deleteCustomer(id)),
    changeSettings: changes => enqueue(isOpen, () => changeSettings(changes)),
    replaceAll: records => enqueue(isOpen, () => replaceAll(records)),
    /**
     * `choose` gets the current records, and gives those to add or to put in
     * place of the same id. Resolves with their number.
     */
    merge: choose => enqueue(isOpen, () => merge(choose)),
    /** Accepts a damaged notebook as it was read. */
    carryOn: () => enqueue(isOpen, () => merge(() => [])),
  };
}
