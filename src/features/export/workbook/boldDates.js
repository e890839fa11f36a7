import { splitHistory } from '../../../notebook/visits';
import { LOOKS } from './columns';

/*
 * xlsx writes only plain strings. So each date goes in between two marks, a
 * character that cleaned text never has, and the marks then become styled runs.
 */
export const MARK = '\uffff';

export const markDates = history =>
  splitHistory(history)
    .map(({ date, text }) =>
      date ? MARK + date + MARK + text.slice(date.length) : text,
    )
    .join('');

// A run without its own font would get the workbook's, which is smaller.
const FONT = `<sz val="${LOOKS.note.size}"/><rFont val="Calibri"/>`;

const OPENINGS = [
  `<r><rPr>${FONT}</rPr><t xml:space="preserve">`,
  `<r><rPr><b/>${FONT}</rPr><t>`,
];

// Excel allows no empty run.
const toRun = (text, index) => text && `${OPENINGS[index % 2]}${text}</t></r>`;

function withRuns(item) {
  const start = item.lastIndexOf('<t');
  const text = item.slice(item.indexOf('>', start) + 1, -'</t>'.length);
  return item.slice(0, start) + text.split(MARK).map(toRun).join('');
}

/** The shared strings' XML, with runs in place of each text that has marks. */
export const withBoldDates = xml =>
  xml
    .split('</si>')
    .map(item => (item.includes(MARK) ? withRuns(item) : item))
    .join('</si>');
