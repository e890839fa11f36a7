import { yieldToUi, createPacer } from '../../../lib/pacing';
import { formatFileStamp } from '../../../notebook/dates';
import { passageOf } from '../../../notebook/passage';
import { finishParts } from './finish';
import { pageFooter, pageHeader } from './pageText';
import { layOutRecord } from './rowLayout';
import { addRow, startSheet, writeCells } from './writeCells';
import { zipParts } from './zipParts';

// The share of the time that has passed after each stage.
const LAID_OUT = 0.1;
const WRITTEN = 0.2;

export const workbookName = now => `customers_${formatFileStamp(now)}.xlsx`;

const shortened = record => ({
  ...record,
  consultation: passageOf(record).text,
});

/**
 * The bytes of an A4 workbook of `records`, with 'full' `notes` or only the
 * 'firstLine' of each consultation. `onProgress` gets 0 to 1. The other options
 * tell the page header where the records came from: the notebook's `total`,
 * its `sortOrder`, and the `search`, `{ query, isClose }`, that found them.
 */
export async function buildWorkbook(
  records,
  now,
  { onProgress = () => {}, ...about } = {},
) {
  const count = records.length;
  const sheet = startSheet();
  const pace = createPacer();
  for (const [index, record] of records.entries()) {
    const shown = about.notes === 'firstLine' ? shortened(record) : record;
    layOutRecord(shown, index + 1).forEach(row => addRow(sheet, row));
    await pace();
  }
  onProgress(LAID_OUT);
  await yieldToUi();

  const plain = writeCells(sheet);
  onProgress(WRITTEN);
  await yieldToUi();

  const parts = finishParts(plain, {
    header: pageHeader({ count, ...about }),
    footer: pageFooter(now),
  });
  await yieldToUi();

  return zipParts(parts, now, share =>
    onProgress(WRITTEN + (1 - WRITTEN) * share),
  );
}
