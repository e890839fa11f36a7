import fc from 'fast-check';
import { strToU8, unzipSync } from 'fflate';
import { writeZip } from '../../src/lib/zipWriter';
import { readFixture } from '../support/fixtures';
import { readStrictly } from '../support/strictZip';

const NOW = new Date(2027, 0, 6, 9, 5);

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

test('the strict reader refuses headers whose flags differ', () => {
  expect(() => readStrictly(readFixture('backup-unequal-flags.zip'))).toThrow(
    'flags',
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
