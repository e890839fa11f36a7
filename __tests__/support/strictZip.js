import { deepStrictEqual } from 'node:assert';
import { gunzipSync } from 'node:zlib';

const CENTRAL_HEADER = 0x02014b50;
const DESCRIPTOR = 0x08074b50;
const HAS_DESCRIPTOR = 8;
const GZIP_HEADER = Buffer.from('1f8b0800000000000003', 'hex');

/** What both kinds of header hold, from the version needed at `at`. */
const sharedFields = (zip, at, nameAt) => ({
  version: zip.readUInt16LE(at),
  flags: zip.readUInt16LE(at + 2),
  method: zip.readUInt16LE(at + 4),
  time: zip.readUInt32LE(at + 6),
  checksumAndSizes: zip.toString('hex', at + 10, at + 22),
  extraLength: zip.readUInt16LE(at + 24),
  name: zip.toString('utf8', nameAt, nameAt + zip.readUInt16LE(at + 22)),
});

/**
 * A ZIP's files by name. It throws if an entry's two headers differ in any
 * field, and zlib checks its checksum and size.
 */
export function readStrictly(bytes) {
  const zip = Buffer.from(bytes);
  const files = {};
  let at = zip.readUInt32LE(zip.length - 6);
  while (zip.readUInt32LE(at) === CENTRAL_HEADER) {
    const central = sharedFields(zip, at + 6, at + 46);
    const nameLength = Buffer.byteLength(central.name) + central.extraLength;
    const header = zip.readUInt32LE(at + 42);
    const local = sharedFields(zip, header + 4, header + 30);
    const start = header + 30 + nameLength;
    const end = start + zip.readUInt32LE(at + 20);
    if (local.flags === HAS_DESCRIPTOR) {
      deepStrictEqual(local.checksumAndSizes, '0'.repeat(24));
      deepStrictEqual(zip.readUInt32LE(end), DESCRIPTOR);
      local.checksumAndSizes = zip.toString('hex', end + 4, end + 16);
    }
    deepStrictEqual(local, central);
    files[central.name] = gunzipSync(
      Buffer.concat([
        GZIP_HEADER,
        zip.subarray(start, end),
        zip.subarray(at + 16, at + 20),
        zip.subarray(at + 24, at + 28),
      ]),
    );
    at += 46 + nameLength;
  }
  return files;
}
