import fc from 'fast-check';
import { MARK } from '../../src/features/export/workbook/boldDates';
import { cutNote } from '../../src/features/export/workbook/cutNote';
import { layOutRecord } from '../../src/features/export/workbook/rowLayout';
import { wrap } from '../../src/features/export/workbook/wrapping';
import { customer } from '../support/customers';

const rowsOf = fields => layOutRecord(customer({ name: 'Kim', ...fields }), 1);
const piecesOf = consultation =>
  rowsOf({ consultation }).map(row => row.cells[5].value.replaceAll(MARK, ''));
const linesOf = (count, line) => Array(count).fill(line).join('\n');

describe('row heights', () => {
  test.each([
    ['one Latin line', 'Trim', 19],
    ['one Korean line', '커트', 22],
    ['18 Korean letters', '가'.repeat(18), 38],
    ['words that wrap whole', `${'가'.repeat(9)} `.repeat(3).trim(), 55],
    ['a long run of spaces', `a${' '.repeat(300)}b`, 73],
    ['narrow letters', 'i'.repeat(70), 19],
    ['wide letters', 'W'.repeat(70), 60],
    ['accented letters, as wide as plain ones', 'éệ'.repeat(17), 19],
    ['24 Latin lines', linesOf(24, 'Trim'), 330],
    ['24 Korean lines', linesOf(24, '가'), 401],
    ['24 lines with an emoji', linesOf(24, 'Trim 😀'), 401],
  ])('%s', (_, consultation, height) => {
    expect(rowsOf({ consultation })).toMatchObject([{ height }]);
  });

  test.each([
    [
      'Zoë préfère l’été à Hà Nội, déjà payé',
      "Zoe prefere l'ete a Ha Noi, deja paye",
    ],
    [
      'Didn’t like “soft” layers – paid €45…',
      'Didn\'t like "soft" layers - paid $45...',
    ],
  ])('%s takes the room of plain Latin text', (typed, plain) => {
    const heightOf = line =>
      rowsOf({ consultation: linesOf(20, line) })[0].height;
    expect(heightOf(typed)).toBe(heightOf(plain));
  });

  test('a name is measured as bold', () => {
    expect(rowsOf({ name: 'Christopher' })).toMatchObject([{ height: 19 }]);
    expect(rowsOf({ name: 'n'.repeat(10) })).toMatchObject([{ height: 33 }]);
  });

  test.each(['Trim', '커트'])(
    'three continued rows of %s fill a page',
    line => {
      const [{ height }] = rowsOf({ consultation: linesOf(99, line) });
      expect(height).toBeGreaterThan(270);
      expect(height).toBeLessThanOrEqual(290);
    },
  );
});

describe('a note too tall for one row', () => {
  const SENTENCE =
    'Asked about a softer colour for the summer, and will ring us.';

  test('is cut between the owner’s lines', () => {
    const history = linesOf(20, `2026-03-14 ${SENTENCE} ${SENTENCE} Paid`);
    const pieces = piecesOf(history);
    expect(pieces.length).toBeGreaterThan(2);
    expect(pieces.join('\n')).toBe(history);
  });

  test('is cut before a visit’s date when one is near', () => {
    const history = linesOf(12, '2026-03-14 Trim\nPatch test\nPaid\nRebook');
    const pieces = piecesOf(history);
    expect(pieces.join('\n')).toBe(history);
    expect(pieces.map(piece => piece.slice(0, 4))).toEqual([
      '2026',
      '2026',
      '2026',
    ]);
  });

  test('is cut after a sentence if no line ends near', () => {
    const pieces = piecesOf(`Notes\n${`${SENTENCE} `.repeat(40)}`);
    expect(pieces.length).toBeGreaterThan(2);
    expect(pieces.filter(piece => !piece.endsWith('us.'))).toEqual([]);
  });

  test('is cut between words if no sentence does', () => {
    const consultation = 'appointment 1.5 '.repeat(300).trim();
    expect(piecesOf(consultation).join(' ')).toBe(consultation);
  });

  test.each(['😀', '👩‍👩‍👧', '🇰🇷', '👍🏽', 'e\u0301', '\u1112\u1161\u11ab'])(
    'is never cut inside %s',
    character => {
      // The second moves the lines' ends into the middle of characters.
      for (const lead of ['', '가나']) {
        const consultation = lead + character.repeat(4800 / character.length);
        const [first, ...rest] = piecesOf(consultation);
        expect(rest.length).toBeGreaterThan(0);
        expect(first + rest.join('')).toBe(consultation);
        expect(rest.filter(piece => piece.length % character.length)).toEqual(
          [],
        );
      }
    },
  );

  test('any pieces keep all the text, fit their rows, and mostly fill them', () => {
    const [room, maxLines] = [1000, 12];
    const word = fc.constantFrom(
      'perm ',
      '예약 ',
      'done. ',
      'blow-dry ',
      'x\n',
      '끝。',
      'W'.repeat(30),
    );
    fc.assert(
      fc.property(fc.array(word, { minLength: 60, maxLength: 200 }), words => {
        const note = words.join('');
        const pieces = cutNote(note, room, maxLines);
        expect(pieces.join('').replace(/\s/g, '')).toBe(
          note.replace(/\s/g, ''),
        );
        const lines = pieces.map(piece => wrap(piece, room, Infinity).lines);
        expect(Math.max(...lines)).toBeLessThanOrEqual(maxLines);
        expect(Math.min(...lines.slice(0, -1))).toBeGreaterThanOrEqual(6);
      }),
    );
  });
});

test('a date inside a visit is not bold, even where it opens a row', () => {
  const consultation = `2026-12-18 회원권${'\n 2027-12-31까지'.repeat(60)}`;
  const cells = layOutRecord(customer({ consultation }), 1).map(
    row => row.cells[5].value,
  );
  expect(cells.length).toBeGreaterThan(2);
  expect(cells.join('').split(MARK)).toEqual([
    '',
    '2026-12-18',
    expect.any(String),
  ]);
});
