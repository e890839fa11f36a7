import { buf as crc32 } from 'crc-32';
import { Inflate, unzipSync } from 'fflate';
import { LIMIT_BYTES, tooLarge } from '../../../notebook/capacity';
import { orRefuse, refusal } from './format';

const END_OF_DIRECTORY = 0x06054b50;
const ZIP64_LOCATOR = 0x07064b50;
const ZIP64_FIELD = 1;
const IN_ZIP64_FIELD = 0xffffffff;
const STORED = 0;
const DEFLATED = 8;

// Small, since a byte can inflate to a thousand and a step cannot pause.
const STEP_BYTES = 2048;

/** What fflate does not report of the first `count` entries. */
function readDirectory(zip, count) {
  const view = new DataView(zip.buffer, zip.byteOffset, zip.length);
  const short = offset => view.getUint16(offset, true);
  const long = offset => view.getUint32(offset, true);

  function localHeaderOf(header) {
    if (long(header + 42) !== IN_ZIP64_FIELD) {
      return long(header + 42);
    }
    let field = header + 46 + short(header + 28);
    while (short(field) !== ZIP64_FIELD) {
      field += 4 + short(field + 2);
    }
    const sizes = [20, 24].filter(at => long(header + at) === IN_ZIP64_FIELD);
    return long(field + 4 + 8 * sizes.length);
  }

  let end = zip.length - 22;
  while (long(end) !== END_OF_DIRECTORY) {
    end--;
  }
  const isZip64 = end >= 20 && long(end - 20) === ZIP64_LOCATOR;
  let header = isZip64 ? long(long(end - 12) + 48) : long(end + 16);
  return Array.from({ length: count }, () => {
    const local = localHeaderOf(header);
    const details = {
      hasPassword: short(header + 8) % 2 === 1,
      crc: view.getInt32(header + 16, true),
      start: local + 30 + short(local + 26) + short(local + 28),
    };
    header += 46 + short(header + 28) + short(header + 30) + short(header + 32);
    return details;
  });
}

/** The ZIP's files, with nothing inflated. Each has a `name` and `originalSize`. */
export const listEntries = zip =>
  orRefuse('notZip', () => {
    const entries = [];
    unzipSync(zip, {
      filter(entry) {
        entries.push(entry);
        return false;
      },
    });
    const details = readDirectory(zip, entries.length);
    return entries.map((entry, index) => ({ ...entry, ...details[index] }));
  });

function checkReadable({ hasPassword, compression, originalSize }) {
  if (hasPassword) {
    throw refusal('password');
  }
  if (compression !== STORED && compression !== DEFLATED) {
    throw refusal('compression');
  }
  if (originalSize > LIMIT_BYTES) {
    throw tooLarge();
  }
}

/**
 * An entry's bytes, a few at a time. Damage may show only after the last, so
 * nothing can be trusted until they have all been taken.
 */
export function* readEntry(zip, entry, onProgress) {
  checkReadable(entry);
  const packed = zip.subarray(entry.start, entry.start + entry.size);
  let bytes;
  const inflater = new Inflate(inflated => {
    bytes = inflated;
  });
  let size = 0;
  let crc = 0;
  for (let done = 0; done < packed.length; done += STEP_BYTES) {
    onProgress?.(done / packed.length);
    bytes = packed.subarray(done, done + STEP_BYTES);
    if (entry.compression === DEFLATED) {
      orRefuse('damaged', () => inflater.push(bytes));
    }
    size += bytes.length;
    if (size > entry.originalSize) {
      throw refusal('damaged');
    }
    crc = crc32(bytes, crc);
    yield bytes;
  }
  if (crc !== entry.crc) {
    throw refusal('damaged');
  }
}
