import { strToU8 } from 'fflate';
import { writeZip } from '../../../lib/zipWriter';
import {
  LIMIT_BYTES,
  LIMIT_RECORDS,
  tooLarge,
} from '../../../notebook/capacity';
import { formatFileStamp, toTimestamp } from '../../../notebook/dates';
import { SCHEMA_VERSION } from '../../../notebook/storage/settings';
import { CUSTOMERS, FORMAT, MANIFEST } from './format';

export const backupName = now => `customer-backup_${formatFileStamp(now)}.zip`;

/** The JSON of `records`, a record at a time. Past a limit it throws. */
function* encodeList(records, onProgress) {
  if (records.length > LIMIT_RECORDS) {
    throw tooLarge();
  }
  let size = '[]'.length;
  yield strToU8('[');
  for (const [index, record] of records.entries()) {
    const bytes = strToU8((index > 0 ? ',' : '') + JSON.stringify(record));
    size += bytes.length;
    if (size > LIMIT_BYTES) {
      throw tooLarge();
    }
    yield bytes;
    onProgress?.((index + 1) / records.length);
  }
  yield strToU8(']');
}

/** The bytes of a backup. It refuses to make one that could not be restored. */
export function writeBackup(records, now, onProgress) {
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
