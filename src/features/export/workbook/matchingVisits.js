import { findMatches } from '../../../notebook/search/highlight';
import { entriesOf, isFirstNote, joinEntries } from '../../../notebook/visits';

const FIELDS_READ = ['consultation', 'createdAt'];

/** The entries of the history in which the customer's page marks a match, or ''. */
export function matchingVisitsOf(record, marks) {
  const { consultation, createdAt } = findMatches(record, marks, FIELDS_READ);
  const hasMatch = ({ start, wordsStart, words, date }) => {
    const end = words ? wordsStart + words.length : start + date.length;
    return consultation.some(range => range.start < end && range.end > start);
  };
  return joinEntries(
    entriesOf(record.consultation).filter(
      (entry, _, entries) =>
        hasMatch(entry) ||
        (createdAt.length > 0 && isFirstNote(entry, entries)),
    ),
  );
}
