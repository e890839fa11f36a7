import { gunzipSync } from 'node:zlib';
import fc from 'fast-check';
import { strToU8, unzipSync } from 'fflate';
import { writeZip } from '../../src/lib/zipWriter';

const NOW = new Date(2027, 0, 6, 9, 5);

/** Each entry as zlib reads it, which also checks its checksum and size. */
function readStrictly(bytes) {
  const zip = Buffer.from(bytes);
  const gzipHeader = Buffer.from('1f8b0800000000000003', 'hex');
  const files = {};
  let at = zip.readUInt32LE(zip.length - 6);
  while (zip.readUInt32LE(at) === 0x02014b50) {
    const nameLength = zip.readUInt16LE(at + 28);
    const start = zip.readUInt32LE(at + 42) + 30 + nameLength;
    files[zip.toString('utf8', at + 46, at + 46 + nameLength)] = gunzipSync(
      Buffer.concat([
        gzipHeader,
        zip.subarray(start, start + zip.readUInt32LE(at + 20)),
        zip.subarray(at + 16, at + 20),
        zip.subarray(at + 24, at + 28),
      ]),
    );
    at += 46 + nameLength;
  }
  return files;
}

test('any chunks, or none, read back as their files, in order', async () => {
  const chunk = fc
    .tuple(fc.uint8Array({ maxLength: 40 }), fc.constantFrom(1, 300, 4000))
    .map(([bytes, times]) => Buffer.concat(Array(times).fill(bytes)));
  const chunks = fc.array(chunk, { maxLength: 5 });
  await fc.assert(
    fc.asyncProperty(chunks, chunks, async (z, a) => {
      const files = readStrictly(
        await writeZip({ z, 'in/a': a.values() }, NOW),
      );
      expect(Object.keys(files)).toEqual(['z', 'in/a']);
      expect(files.z.equals(Buffer.concat(z))).toBe(true);
      expect(files['in/a'].equals(Buffer.concat(a))).toBe(true);
    }),
    { numRuns: 40 },
  );
});

test.each([
  [1970, 1980],
  [1979, 1980],
  [2027, 2027],
  [2150, 2099],
])('a clock in %i gives files dated %i', async (year, dated) => {
  const zip = await writeZip({ a: [strToU8('a')] }, new Date(year, 11, 31));
  expect(unzipSync(zip)).toEqual({ a: strToU8('a') });
  expect(1980 + (zip[13] >> 1)).toBe(dated); // eslint-disable-line no-bitwise
});

test('timers run between slow chunks', async () => {
  let clock = 0;
  const now = jest.spyOn(Date, 'now').mockImplementation(() => clock);
  const events = [];
  function* slowChunks() {
    setTimeout(() => events.push('timer'), 0);
    clock += 100;
    yield strToU8('a');
    events.push('next chunk');
  }
  await writeZip({ a: slowChunks() }, NOW);
  now.mockRestore();
  expect(events).toEqual(['timer', 'next chunk']);
});
