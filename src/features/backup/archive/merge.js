import { forEachPaced } from '../../../lib/pacing';
import { isLater } from '../../../notebook/copies';
import { FIELDS } from '../../../notebook/customer';
import { isBlank, leftoversOf, secondRecordsFor } from './leftovers';

const byId = records => new Map(records.map(record => [record.id, record]));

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
  const owned = byId(current);
  const plan = { added: [], identical: [], newerHere: [], replaced: [] };
  const leftovers = [];
  await forEachPaced(incoming, theirs => {
    const own = owned.get(theirs.id);
    const list = own ? compareCopies(own, theirs) : 'added';
    const [kept, other] = list === 'replaced' ? [theirs, own] : [own, theirs];
    const fields = own && list !== 'identical' && leftoversOf(other, kept);
    plan[list].push(theirs);
    leftovers.push(...(fields ? [{ kept, fields }] : []));
  });
  return { ...plan, changes: plan.replaced.concat(plan.added), leftovers };
}

/** The plan for the notebook's `merge`, with the `seconds` that keep any leftovers. */
export async function mergeBackup(current, incoming, shouldKeepBoth) {
  const plan = await planMerge(current, incoming);
  if (!shouldKeepBoth || plan.leftovers.length === 0) {
    return plan;
  }
  const merged = byId(current.concat(plan.changes)).values();
  return { ...plan, seconds: await secondRecordsFor(plan.leftovers, merged) };
}

/** The phone's customers who have words that the backup lacks. */
export async function findLosses(current, incoming) {
  const theirs = byId(incoming);
  const losses = [];
  await forEachPaced(current, own => {
    if (!theirs.has(own.id) || leftoversOf(own, theirs.get(own.id))) {
      losses.push(own);
    }
  });
  return losses;
}
