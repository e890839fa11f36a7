import ExcelJS from 'exceljs';
import { readStrictly } from './strictZip';

/** The XML of a workbook's parts, by name. Throws if one is not UTF-8. */
export const partsOf = bytes =>
  Object.fromEntries(
    Object.entries(readStrictly(bytes)).map(([name, file]) => [
      name,
      new TextDecoder('utf-8', { fatal: true }).decode(file),
    ]),
  );

/** A workbook's only sheet, and its rows of values, as exceljs reads them. */
export async function readWorkbook(bytes) {
  const book = await new ExcelJS.Workbook().xlsx.load(Buffer.from(bytes));
  const [sheet] = book.worksheets;
  const rows = sheet
    .getRows(1, sheet.rowCount)
    .map(row => sheet.columns.map((_, index) => row.getCell(index + 1).value));
  return { book, sheet, rows };
}
