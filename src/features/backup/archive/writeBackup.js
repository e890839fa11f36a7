import { strToU8 } from 'fflate';
import { writeZip } from '../../../lib/zipWriter';
import { checkCapacity } from '../../../notebook/capacity';
import { formatFileStamp, toTimestamp } from '../../../notebook/dates';
import { SCHEMA_VERSION } from '../../../notebook/storage/settings';
import { CUSTOMERS, FORMAT, MANIFEST } from './format';

export const backupName = now => `customer-backup_${formatFileStamp(now)}.zip`;

/** The JSON of `records`, a record at a time. */
function* encodeList(records, onProgress) {
  yield strToU8('[');
  for (const [index, record] of records.entries()) {
    yield strToU8((index > 0 ? ',' : '') + JSON.stringify(record));
    onProgress?.((index + 1) / records.length);
  }
  yield strToU8(']');
}

/** The bytes of a backup. It refuses to make one that could not be restored. */
export async function writeBackup(records, now, onProgress) {
  await checkCapacity([records]);
  const manifest = {
    format: FORMAT,
    schemaVersion: SCHEMA_VERSION,
    createdAt: toTimestamp(now),
    recordCount: records.length,
  };
  return writeZip(
    {
      [MANIFEST]: [strToU8(JSON.stringify(manifest))],
      [CUSTOMERS]: encodeList(records, onProgress),
    },
    now,
  );
}
