import { daysAfter } from './dates';

const DAYS_UNTIL_DUE = 30;

/**
 * How many customers have changed since a backup that is over 30 days old, or
 * else 0. With no backup yet, the days count from the first customer.
 */
export function countOverdue(records, lastBackupAt, today) {
  const cutoff = daysAfter(today, -DAYS_UNTIL_DUE);
  if (!lastBackupAt) {
    const isOld = ({ createdAt }) => Date.parse(createdAt) < cutoff;
    return records.some(isOld) ? records.length : 0;
  }
  const madeAt = Date.parse(lastBackupAt);
  return madeAt < cutoff
    ? records.filter(({ updatedAt }) => Date.parse(updatedAt) > madeAt).length
    : 0;
}
