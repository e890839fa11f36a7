import fc from 'fast-check';
import { strFromU8, strToU8, unzipSync } from 'fflate';
import { readBackup } from '../../src/features/backup/archive/readBackup';
import { writeBackup } from '../../src/features/backup/archive/writeBackup';
import {
  LIMIT_BYTES,
  LIMIT_RECORDS,
  checkCapacity,
} from '../../src/notebook/capacity';
import {
  FIELDS,
  findBrokenRule,
  mapFields,
  FIELD_LIMITS,
  tidyDraft,
  stampCustomer,
} from '../../src/notebook/customer';
import { validCustomer } from '../support/arbitraries';
import { customer, seededCustomers } from '../support/customers';
import {
  asZip64,
  backupOf,
  claimingBzip2,
  claimingPassword,
  claimingSize,
  manifest,
  zipOf,
} from '../support/zips';

const NOW = new Date('2027-01-06T09:05:00-05:00');

const outcomeOf = async zip =>
  readBackup(await zip).then(
    backup => backup.incoming,
    error => error.reason ?? error,
  );

const withCustomers = (bytes, options) =>
  zipOf({ 'manifest.json': manifest(), 'customers.json': bytes }, options);

afterEach(() => {
  jest.useRealTimers();
  jest.restoreAllMocks();
});

test('a backup is the four-field manifest and the plain array', async () => {
  const records = [customer(), customer()];
  const files = Object.entries(unzipSync(await writeBackup(records, NOW)));
  expect(
    files.map(([name, bytes]) => [name, JSON.parse(strFromU8(bytes))]),
  ).toEqual([
    [
      'manifest.json',
      {
        format: 'customer-notebook-backup',
        schemaVersion: 1,
        createdAt: '2027-01-06T09:05:00.000-05:00',
        recordCount: 2,
      },
    ],
    ['customers.json', records],
  ]);
});

test('whatever the editor saves is restored exactly', async () => {
  await fc.assert(
    fc.asyncProperty(validCustomer, async typed => {
      const fields = tidyDraft(typed);
      expect(
        FIELDS.filter(field => findBrokenRule(field, fields[field])),
      ).toEqual([]);
      const records = [stampCustomer(typed.id, fields, null, NOW)];
      expect(await outcomeOf(writeBackup(records, NOW))).toEqual(records);
    }),
  );
});

test('10,000 records are restored exactly, with pauses and progress', async () => {
  const records = seededCustomers(10_000);
  // Every look at this clock takes a millisecond.
  let clock = 0;
  jest.spyOn(Date, 'now').mockImplementation(() => clock++);

  async function watch(work) {
    const seen = [];
    let share = 0;
    const screen = setInterval(() => seen.push(share), 0);
    const result = await work(done => (share = done)).finally(() =>
      clearInterval(screen),
    );
    expect(seen).toEqual(seen.toSorted((a, b) => a - b));
    expect(new Set(seen.map(done => Math.round(done * 10))).size).toBe(11);
    return result;
  }

  const zip = await watch(report => writeBackup(records, NOW, report));
  const { incoming } = await watch(report => readBackup(zip, report));
  expect(incoming).toEqual(records);
});

test.each(['1970-01-02T00:00Z', '2150-01-01T00:00Z'])(
  'it works with the clock at %s',
  async time => {
    jest.useFakeTimers({ now: new Date(time), advanceTimers: true });
    const records = [customer()];
    const backup = await readBackup(await writeBackup(records, new Date(time)));
    expect(backup.incoming).toEqual(records);
    expect(new Date(backup.createdAt)).toEqual(new Date(time));
  },
);

test('no flipped bit and no cut gives altered records', async () => {
  const records = seededCustomers(2);
  const zip = await writeBackup(records, NOW);
  const reasons = new Set();
  for (let bit = 0; bit < zip.length * 8; bit++) {
    const flipped = zip.slice();
    // eslint-disable-next-line no-bitwise
    flipped[bit >> 3] ^= 1 << (bit % 8);
    const outcome = await outcomeOf(flipped);
    if (typeof outcome === 'string') {
      reasons.add(outcome);
    } else {
      expect(outcome).toEqual(records);
    }
  }
  expect(reasons).toContain('damaged');
  for (let length = 0; length < zip.length - 4; length++) {
    expect(typeof (await outcomeOf(zip.slice(0, length)))).toBe('string');
  }
});

describe('as people save it again', () => {
  const records = [customer({ name: '김민지' })];
  const json = JSON.stringify(records, null, 2);

  test.each(['백업 1/', 'a/b/', 'backup\\'])(
    'in the folder %s',
    async folder => {
      const zip = zipOf({
        [`__MACOSX/${folder}._manifest.json`]: strToU8('\0\x05\x16\x07'),
        [`${folder}.DS_Store`]: strToU8('Bud1'),
        [`${folder}customers.json`]: records,
        [`${folder}manifest.json`]: manifest(),
      });
      expect(await outcomeOf(zip)).toEqual(records);
    },
  );

  test('with its files’ names in another case', async () => {
    const zip = zipOf({
      'MANIFEST.JSON': manifest(),
      'Customers.json': records,
    });
    expect(await outcomeOf(zip)).toEqual(records);
  });

  test('with every size and place in a ZIP64 field', async () => {
    expect(await outcomeOf(asZip64(backupOf(records)))).toEqual(records);
  });

  test.each([
    ['password', claimingPassword],
    ['compression', claimingBzip2],
    ['nested', zip => zipOf({ '백업/customer-backup.ZIP': zip })],
  ])('the cause “%s” is named', async (reason, change) => {
    expect(await outcomeOf(change(backupOf(records)))).toBe(reason);
  });

  test('with a byte-order mark and CRLF', async () => {
    const text = `\ufeff${json.replaceAll('\n', '\r\n')}`;
    expect(await outcomeOf(withCustomers(strToU8(text)))).toEqual(records);
  });

  test.each([
    ['UTF-16', Buffer.from(`\ufeff${json}`, 'utf16le')],
    ['CP949', Buffer.from(json.replace('김민지', '\xb1\xe8'), 'latin1')],
  ])('in %s it is refused, not garbled', async (_, bytes) => {
    expect(await outcomeOf(withCustomers(bytes))).toBe('badCustomers');
  });

  test('with a second backup it is refused, not guessed at', async () => {
    const zip = zipOf({
      'old/manifest.json': manifest(),
      'new/manifest.json': manifest(),
    });
    expect(await outcomeOf(zip)).toBe('severalBackups');
  });
});

describe('the limits', () => {
  const full = customer({
    ...mapFields(field => '가'.repeat(FIELD_LIMITS[field])),
    createdAt: '2027-01-06T09:05:00.000-05:00',
  });
  const fullCount = Math.floor(
    (LIMIT_BYTES - 1) / Buffer.byteLength(`${JSON.stringify(full)},`),
  );

  test('over 10,000 records full of Korean fit, up to the last byte', async () => {
    expect(fullCount).toBeGreaterThan(10_000);
    const check = count => checkCapacity([Array(count).fill(full)]);
    await expect(check(fullCount)).resolves.toBeUndefined();
    await expect(check(fullCount + 1)).rejects.toThrow('tooLarge');
  });

  test('the most records that are backed up are restored', async () => {
    const records = Array(LIMIT_RECORDS).fill(customer());
    const backup = await readBackup(await writeBackup(records, NOW));
    expect(backup.listedCount).toBe(LIMIT_RECORDS);

    records.push(customer());
    await expect(writeBackup(records, NOW)).rejects.toThrow('tooLarge');
    expect(await outcomeOf(withCustomers(records))).toBe('tooLarge');
  });

  test('a stated size is refused before inflating, and a false one is damage', async () => {
    const zip = backupOf([new Uint8Array(300_000).join('')], {}, { level: 0 });
    expect(await outcomeOf(claimingSize(zip, LIMIT_BYTES + 1))).toBe(
      'tooLarge',
    );
    expect(await outcomeOf(claimingSize(zip, 100))).toBe('damaged');
  });

  test.each(['{}', '0', '{"a":1}'])(
    'ten million of %s are refused near their start',
    async item => {
      const list = Buffer.from(`[${`${item},`.repeat(1e7)}${item}]`);
      const zip = withCustomers(list, { level: 1 });
      const onProgress = jest.fn();
      await expect(readBackup(zip, onProgress)).rejects.toThrow('tooLarge');
      expect(onProgress.mock.lastCall[0]).toBeLessThan(0.1);
    },
  );

  test('another app’s huge manifest is not read', async () => {
    const zip = backupOf([], { padding: ' '.repeat(100_000) });
    expect(await outcomeOf(zip)).toBe('notOurs');
  });
});
