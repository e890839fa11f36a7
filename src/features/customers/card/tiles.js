import { charactersOf, withoutInvisible } from '../../../lib/characters';

// A tag in brackets or a company mark, as in (주)가나다 or [단골] 김민지.
const LEAD = /^(?:[([（【][^)\]）】]*[)\]）】]|[㈜㈔\s!-/:-@[-`{-~‘’“”★☆※·])+/;

/** The character on a customer's tile: the first of the name itself. */
export function initialOf(name) {
  const text = [
    name.replace(LEAD, ''),
    name.replace(/^[([（【\s]+/, ''),
    name,
  ].find(each => withoutInvisible(each).trim() !== '');
  return charactersOf(text?.trim() ?? '?')[0].toUpperCase();
}

/** One of `count` tints, by the whole name, since many share their first character. */
export const tintOf = (name, count) =>
  [...name].reduce(
    (sum, each) => ((sum + each.codePointAt(0)) * 40503) % 65521,
    0,
  ) % count;
