import { hasTerm } from './matchers';

/** How many customers a search's result has in its first two groups. */
export const countMatches = ({ groups }) =>
  groups.name.length + groups.notes.length;

/** Whether there is a search, and it finds nobody in any group. */
export const findsNobody = result =>
  result !== null && countMatches(result) + result.groups.close.length === 0;

/** Whether some customer has every word that was typed, an honorific aside. */
export function findsEveryWord(result) {
  const { rules, entryOf } = result.marks;
  const certain = rules
    .map(({ terms }) => terms.map(term => term.filter(each => !each.isGuess)))
    .filter(terms => terms.every(term => term.length > 0));
  const hasWords = record =>
    certain.some(terms => terms.every(term => hasTerm(entryOf(record), term)));
  return countMatches(result) > 0 || result.groups.close.some(hasWords);
}
