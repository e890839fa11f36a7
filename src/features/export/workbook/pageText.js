import { TEXT } from '../../../constants/text';
import { charactersOf } from '../../../lib/characters';
import { formatDateTime } from '../../../notebook/dates';
import { cleanLine, escapeCodes } from './cellValues';
import { widthOf } from './fontMetrics';
import { PRINTED_WIDTH } from './pageSetup';

const HEADER_SIZE = 11;
const HEADER_ROOM = (100 * PRINTED_WIDTH) / HEADER_SIZE;

/** Excel's limit, codes included. */
const HEADER_LENGTH = 255;

// In a header & starts a code, and && is the character.
const toHeader = text =>
  `&C&${HEADER_SIZE}${escapeCodes(text).replaceAll('&', '&&')}`;

const fitsHeader = text =>
  toHeader(text).length <= HEADER_LENGTH && widthOf(text) <= HEADER_ROOM;

/** One line that says what the list is. A long query is shortened to fit. */
export function pageHeader({
  count,
  total = count,
  sortOrder,
  search,
  notes,
  isDamaged,
}) {
  const words = TEXT.workbook;
  const describe = query =>
    [
      words.sheet,
      search && words.found(query, search.hasClose),
      words.share(count, total),
      TEXT.export.sorts[sortOrder],
      words.forms[notes],
      isDamaged && words.missing,
    ]
      .filter(Boolean)
      .join(' · ');

  const query = cleanLine(search?.query ?? '').trim();
  const kept = charactersOf(query).slice(0, HEADER_LENGTH);
  let text = describe(query);
  while (!fitsHeader(text) && kept.pop()) {
    text = describe(`${kept.join('').trimEnd()}…`);
  }
  return toHeader(text);
}

export const pageFooter = now => `&L${formatDateTime(now)}&R&P / &N`;
