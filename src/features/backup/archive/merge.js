import { createPacer } from '../../../lib/pacing';
import { isLater } from '../../../notebook/copies';
import {
  FIELDS,
  FIELD_LIMITS,
  NO_NAME,
  stampCustomer,
} from '../../../notebook/customer';
import { carryVisits } from '../../../notebook/visits';

const isBlank = text => text === '' || text === NO_NAME;

/** The plan's list that the phone's copy belongs in, and any record that replaces it. */
function compareCopies(own, theirs, now) {
  if (!theirs) {
    return ['onlyHere'];
  }
  if (!isLater(theirs, own)) {
    const differing = FIELDS.filter(field => theirs[field] !== own[field]);
    if (differing.length === 0) {
      return ['identical'];
    }
    // The same save, with fields that the phone has lost.
    const isRepair =
      !isLater(own, theirs) && differing.every(field => isBlank(own[field]));
    return isRepair ? ['replaced', theirs] : ['newerHere'];
  }
  const consultation = carryVisits(theirs.consultation, own.consultation);
  if (consultation === theirs.consultation) {
    return ['replaced', theirs];
  }
  return consultation.length > FIELD_LIMITS.consultation
    ? ['tooLong']
    : ['combined', stampCustomer(own.id, { consultation }, theirs, now)];
}

/**
 * What a merge does: the records to store as `changes`, of which some are
 * `added`. Each of the phone's records is in one of these lists:
 *
 * - `onlyHere`, `identical`, `newerHere`: it stays as it is.
 * - `replaced`: the backup's copy is later, and is taken.
 * - `combined`: the same, with the phone's visits carried over.
 * - `tooLong`: it stays, since both sets of visits would not fit.
 */
export async function planMerge(current, incoming, now = new Date()) {
  const pace = createPacer();
  const theirs = new Map(incoming.map(record => [record.id, record]));
  const lists = {
    onlyHere: [],
    identical: [],
    newerHere: [],
    replaced: [],
    combined: [],
    tooLong: [],
  };
  const changes = [];
  for (const own of current) {
    const [list, ...replacement] = compareCopies(own, theirs.get(own.id), now);
    lists[list].push(own);
    changes.push(...replacement);
    theirs.delete(own.id);
    await pace();
  }
  const added = [...theirs.values()];
  return { ...lists, added, changes: changes.concat(added) };
}
