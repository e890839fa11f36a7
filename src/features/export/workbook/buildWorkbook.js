import { forEachPaced, yieldToUi } from '../../../lib/pacing';
import { formatFileStamp } from '../../../notebook/dates';
import { finishParts } from './finish';
import { pageFooter, pageHeader } from './pageText';
import { layOutRecord } from './rowLayout';
import { addRow, startSheet, writeCells } from './writeCells';
import { zipParts } from './zipParts';

// The share of the time that has passed after each stage.
const LAID_OUT = 0.1;
const WRITTEN = 0.2;

export const workbookName = now => `customers_${formatFileStamp(now)}.xlsx`;

/**
 * The bytes of an A4 workbook of `records`. `onProgress` gets 0 to 1, and the
 * other options are the export's plan (see planExport.js).
 */
export async function buildWorkbook(
  records,
  now,
  { onProgress = () => {}, ...plan } = {},
) {
  const count = records.length;
  const sheet = startSheet();
  await forEachPaced(records, (record, index) => {
    layOutRecord(record, index + 1, plan).forEach(row => addRow(sheet, row));
  });
  onProgress(LAID_OUT);
  await yieldToUi();

  const plain = writeCells(sheet);
  onProgress(WRITTEN);
  await yieldToUi();

  const parts = finishParts(plain, {
    header: pageHeader({ count, ...plan }),
    footer: pageFooter(now),
  });
  await yieldToUi();

  return zipParts(parts, now, share =>
    onProgress(WRITTEN + (1 - WRITTEN) * share),
  );
}
