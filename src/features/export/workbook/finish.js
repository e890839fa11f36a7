import { withBoldDates } from './boldDates';
import { escapeXml } from './cellValues';
import { SHEET_SETUP } from './pageSetup';
import { buildStyles } from './styles';

/** Makes each edit, `[pattern, replacement]`, and throws if one finds nothing. */
const edited = (xml, ...edits) =>
  edits.reduce((text, [pattern, replacement]) => {
    if (text.search(pattern) < 0) {
      throw new Error(`xlsx wrote a part without ${pattern.source}`);
    }
    return text.replace(pattern, replacement);
  }, xml);

function finishSheet(xml, { header, footer }) {
  const { fitToPage, frozenHeader, defaults, centred, paper } = SHEET_SETUP;
  const range = /<dimension (ref="[^"]*")/.exec(xml)?.[1];
  return edited(
    xml,
    [
      /(<dimension [^>]*>)<sheetViews>.*?<\/sheetViews>/,
      `${fitToPage}$1${frozenHeader}${defaults}`,
    ],
    // Leaves the heights free for Excel to refit.
    [/ customHeight="1"/g, ''],
    // A function, so that a $ in the owner's query is not read as a pattern.
    [
      /<pageMargins [^>]*\/>/,
      margins =>
        `<autoFilter ${range}/>${centred}${margins}${paper}` +
        '<headerFooter scaleWithDoc="0">' +
        `<oddHeader>${escapeXml(header)}</oddHeader>` +
        `<oddFooter>${escapeXml(footer)}</oddFooter></headerFooter>`,
    ],
    // xlsx would leave a blank cell out, border and all, so it got an empty number.
  ).replaceAll('><v></v></c>', '/>');
}

/**
 * Every part of the file, and how it is made from xlsx's. They are in Excel's
 * order, which programs that tell a file's type from its start rely on. xlsx's
 * metadata.xml, for formulas that are not here, is left out.
 */
const PARTS = {
  '[Content_Types].xml': xml =>
    edited(
      xml,
      // Among the kinds of part that xlsx always declares is one for macros.
      [/<Default Extension="(?!xml"|rels")[^>]*>/g, ''],
      [/<Override PartName="\/xl\/metadata.xml"[^>]*>/, ''],
    ),
  '_rels/.rels': null,
  // Excel can crash on Print if the view that the sheet refers to is missing.
  'xl/workbook.xml': xml =>
    edited(xml, [/<sheets>/, '<bookViews><workbookView/></bookViews>$&']),
  'xl/_rels/workbook.xml.rels': xml =>
    edited(xml, [/<Relationship [^>]*"metadata.xml"\/>/, '']),
  'xl/worksheets/sheet1.xml': finishSheet,
  'xl/theme/theme1.xml': null,
  'xl/styles.xml': buildStyles,
  'xl/sharedStrings.xml': withBoldDates,
  'docProps/core.xml': null,
  'docProps/app.xml': null,
};

/**
 * Adds the styles and print settings that xlsx leaves out. `pageText` has the
 * page's `header` and `footer`. Throws if xlsx's XML is not as expected.
 */
export const finishParts = (parts, pageText) =>
  Object.fromEntries(
    Object.entries(PARTS).map(([name, finish]) => {
      if (typeof parts[name] !== 'string') {
        throw new Error(`xlsx wrote a workbook without ${name}`);
      }
      return [name, finish ? finish(parts[name], pageText) : parts[name]];
    }),
  );
