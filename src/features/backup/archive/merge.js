import { memoize } from '../../../lib/memoize';
import { createPacer } from '../../../lib/pacing';
import { isLater } from '../../../notebook/copies';
import { FIELDS } from '../../../notebook/customer';
import { isBlank, leftoversOf, recordsForLeftovers } from './leftovers';

/** The plan's list that the phone's copy belongs in. */
function compareCopies(own, theirs) {
  if (isLater(theirs, own)) {
    return 'replaced';
  }
  const differing = FIELDS.filter(field => theirs[field] !== own[field]);
  if (differing.length === 0) {
    return 'identical';
  }
  // The same save, with fields that the phone has lost.
  const isRepair =
    !isLater(own, theirs) && differing.every(field => isBlank(own, field));
  return isRepair ? 'replaced' : 'newerHere';
}

/**
 * What a merge does. `changes` are the records to store, of which some are
 * `added`. A customer on both is `identical`, `newerHere` or `replaced`. Each of
 * the `leftovers` has the `kept` copy, and the `fields` that only the other has.
 */
export async function planMerge(current, incoming) {
  const pace = createPacer();
  const owned = new Map(current.map(record => [record.id, record]));
  const plan = { added: [], identical: [], newerHere: [], replaced: [] };
  const changes = [];
  const leftovers = [];
  for (const theirs of incoming) {
    const own = owned.get(theirs.id);
    const list = own ? compareCopies(own, theirs) : 'added';
    const isTaken = list === 'added' || list === 'replaced';
    const [kept, other] = isTaken ? [theirs, own] : [own, theirs];
    const fields = other && list !== 'identical' && leftoversOf(other, kept);
    plan[list].push(own ?? theirs);
    changes.push(...(isTaken ? [theirs] : []));
    leftovers.push(...(fields ? [{ kept, fields }] : []));
    await pace();
  }
  return { ...plan, changes, leftovers };
}

/** The second records that Keep both adds: those that the merged notebook lacks. */
async function secondRecordsFor(current, { changes, leftovers }) {
  const pace = createPacer();
  const namesakes = memoize(() => []);
  new Map(current.concat(changes).map(each => [each.id, each])).forEach(each =>
    namesakes(each.name).push(each),
  );
  const isThere = second =>
    namesakes(second.name).some(record =>
      FIELDS.every(field => record[field] === second[field]),
    );
  const seconds = [];
  for (const each of leftovers) {
    seconds.push(...recordsForLeftovers(each).filter(one => !isThere(one)));
    await pace();
  }
  return seconds;
}

/** The plan for the notebook's `merge`, with the `seconds` that keep any leftovers. */
export async function mergeBackup(current, incoming, shouldKeepBoth) {
  const plan = await planMerge(current, incoming);
  const seconds = shouldKeepBoth ? await secondRecordsFor(current, plan) : [];
  return { ...plan, seconds };
}

/** The phone's customers who have words that the backup lacks. */
export async function findLosses(current, incoming) {
  const pace = createPacer();
  const theirs = new Map(incoming.map(record => [record.id, record]));
  const losses = [];
  for (const own of current) {
    if (!theirs.has(own.id) || leftoversOf(own, theirs.get(own.id))) {
      losses.push(own);
    }
    await pace();
  }
  return losses;
}
