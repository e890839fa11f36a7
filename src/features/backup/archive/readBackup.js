import { forEachPaced } from '../../../lib/pacing';
import { LIMIT_RECORDS, tooLarge } from '../../../notebook/capacity';
import { latestCopies } from '../../../notebook/copies';
import { isTimestamp, respellTimestamp } from '../../../notebook/dates';
import { SCHEMA_VERSION } from '../../../notebook/storage/settings';
import { CUSTOMERS, FORMAT, MANIFEST, orRefuse, refusal } from './format';
import { parseList } from './parseList';
import { readCustomer } from './readCustomer';
import { listEntries, readEntry } from './zipEntries';

const LARGEST_MANIFEST = 100_000;

/** The entry called `name`, in any case and folder, as zipping again leaves it. */
function findEntry(entries, name) {
  const found = entries.filter(
    entry => entry.name.split(/[\\/]/).pop().toLowerCase() === name,
  );
  if (found.length > 1) {
    throw refusal('severalBackups');
  }
  return found[0];
}

// Fatal, so that a file re-saved in another encoding is refused, not garbled.
function* decode(chunks, reason) {
  const decoder = new TextDecoder('utf-8', { fatal: true });
  for (const chunk of chunks) {
    yield orRefuse(reason, () => decoder.decode(chunk, { stream: true }));
  }
}

function readManifest(zip, entries) {
  const entry = findEntry(entries, MANIFEST);
  if (!entry && entries.some(({ name }) => /\.zip$/i.test(name))) {
    throw refusal('nested');
  }
  if (!entry || entry.originalSize > LARGEST_MANIFEST) {
    throw refusal('notOurs');
  }
  const json = [...decode(readEntry(zip, entry), 'badManifest')].join('');
  const manifest = orRefuse('badManifest', () => JSON.parse(json));
  if (manifest?.format !== FORMAT) {
    throw refusal('notOurs');
  }
  if (!Number.isInteger(manifest.schemaVersion) || manifest.schemaVersion < 1) {
    throw refusal('badManifest');
  }
  if (manifest.schemaVersion > SCHEMA_VERSION) {
    throw refusal('newer');
  }
  return manifest;
}

async function checkListedCustomers(items) {
  const valid = [];
  const invalid = [];
  const leftOut = new Set();
  let position = 0;
  await forEachPaced(items, item => {
    if (++position > LIMIT_RECORDS) {
      throw tooLarge();
    }
    const { record, fault, unknownKeys } = readCustomer(item);
    if (fault) {
      invalid.push({ position, name: record.name, fault });
    } else {
      valid.push(record);
      unknownKeys.forEach(key => leftOut.add(key));
    }
  });
  return { valid, invalid, unknownKeys: [...leftOut], listedCount: position };
}

/**
 * Reads a backup, reporting 0 to 1, or rejects with a refusal. Every record that
 * it lists or claims is `incoming`, `invalid`, `repeated` or in `missingCount`,
 * and the last three make up `skippedCount`.
 */
export async function readBackup(zip, onProgress) {
  const entries = listEntries(zip);
  const manifest = readManifest(zip, entries);
  const entry = findEntry(entries, CUSTOMERS);
  if (!entry) {
    throw refusal('noCustomers');
  }
  const { valid, invalid, unknownKeys, listedCount } =
    await checkListedCustomers(
      parseList(decode(readEntry(zip, entry, onProgress), 'badCustomers')),
    );

  // Reversed, so that a tie goes to the copy further down.
  const latest = latestCopies([...valid].reverse());
  const repeated = valid.filter(record => !latest.has(record));
  const { recordCount } = manifest;
  const statedCount = Number.isInteger(recordCount) ? recordCount : listedCount;
  const missingCount = Math.max(statedCount - listedCount, 0);
  const createdAt = respellTimestamp(manifest.createdAt);
  return {
    createdAt: isTimestamp(createdAt) ? createdAt : null,
    incoming: valid.filter(record => latest.has(record)),
    invalid,
    repeated,
    unknownKeys,
    statedCount,
    listedCount,
    missingCount,
    skippedCount: invalid.length + repeated.length + missingCount,
  };
}
