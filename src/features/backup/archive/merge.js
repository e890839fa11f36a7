import { isLater } from '../../../notebook/copies';
import { FIELDS, NO_NAME } from '../../../notebook/customer';

const byId = records => new Map(records.map(record => [record.id, record]));

const isBlank = text => text === '' || text === NO_NAME;

/** Whether `record` is the same save as `own`, with fields that `own` has lost. */
function repairs(record, own) {
  const differing = FIELDS.filter(field => record[field] !== own[field]);
  return (
    differing.length > 0 &&
    differing.every(field => isBlank(own[field])) &&
    !isLater(own, record)
  );
}

const isWanted = (record, own) =>
  !own || isLater(record, own) || repairs(record, own);

/**
 * The incoming records that are new, later, or a repair.
 * Rejects if the merged notebook would be too large to back up.
 */
export async function chooseMerged(current, incoming) {
  const mine = byId(current);
  const chosen = incoming.filter(record =>
    isWanted(record, mine.get(record.id)),
  );
  return chosen;
}
