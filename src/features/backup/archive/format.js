export const FORMAT = 'customer-notebook-backup';
export const MANIFEST = 'manifest.json';
export const CUSTOMERS = 'customers.json';

/** Why a file cannot be a backup. `reason` is a key of TEXT.backup.refusals. */
export const refusal = reason => Object.assign(new Error(reason), { reason });

/** The result of `work`, or a refusal for `reason` if it throws. */
export function orRefuse(reason, work) {
  try {
    return work();
  } catch {
    throw refusal(reason);
  }
}
