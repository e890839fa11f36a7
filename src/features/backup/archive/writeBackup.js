import { strToU8 } from 'fflate';
import { createPacer } from '../../../lib/pacing';
import { writeZip } from '../../../lib/zipWriter';
import {
  formatFileStamp,
  isTimestamp,
  toTimestamp,
} from '../../../notebook/dates';
import { SCHEMA_VERSION } from '../../../notebook/storage/settings';
import {
  CUSTOMERS,
  FORMAT,
  LIMIT_BYTES,
  LIMIT_RECORDS,
  MANIFEST,
  refusal,
} from './format';

export const backupName = now => `customer-backup_${formatFileStamp(now)}.zip`;

// A stored time may be one that a restore refuses, such as 24:00 from 1.0.0.
const realTime = (time, rule) =>
  isTimestamp(time, rule) ? time : toTimestamp(new Date(Date.parse(time) || 0));

const toJson = record =>
  JSON.stringify({
    ...record,
    createdAt: realTime(record.createdAt, { needsOffset: true }),
    updatedAt: realTime(record.updatedAt),
  });

/** The JSON of `records`, a record at a time. Past a limit it throws a refusal. */
function* encodeList(records, onProgress) {
  if (records.length > LIMIT_RECORDS) {
    throw refusal('tooLarge');
  }
  let size = '[]'.length;
  yield strToU8('[');
  for (const [index, record] of records.entries()) {
    const bytes = strToU8((index > 0 ? ',' : '') + toJson(record));
    size += bytes.length;
    if (size > LIMIT_BYTES) {
      throw refusal('tooLarge');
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

/** Rejects as `writeBackup` would, without the cost of zipping. */
export async function checkBackupSize(records) {
  const pace = createPacer();
  const chunks = encodeList(records);
  while (!chunks.next().done) {
    await pace();
  }
}
