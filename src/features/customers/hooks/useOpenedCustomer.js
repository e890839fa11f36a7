import { useIsFocused, useNavigation } from '@react-navigation/native';
import { useEffect, useMemo, useState } from 'react';
import {
  useNotebook,
  useNotebookValue,
} from '../../../notebook/NotebookProvider';
import { explainMatch, findMatches } from '../../../notebook/search/highlight';
import { entriesMissingFrom, entriesOf } from '../../../notebook/visits';

/** The first entry that is new in `after`, or else the one beside a removed one. */
function changedEntry(before, after) {
  const [added] = entriesMissingFrom(before, after);
  const [removed] = entriesMissingFrom(after, before);
  const isBeside = ({ start }) => start <= removed?.start;
  return added ?? entriesOf(after).findLast(isBeside);
}

/**
 * What a customer's page shows: the `record`, the search's `matches` in it, and
 * the `target` to open at. That is the passage on the card, or after a save the
 * entry that changed. The page closes once the customer is deleted.
 */
export function useOpenedCustomer(id) {
  const navigation = useNavigation();
  const isFocused = useIsFocused();
  const marks = useNotebookValue(state => state.result?.marks);
  const { findRecord } = useNotebook();
  const current = useNotebookValue(() => findRecord(id));
  const [{ record, target }, setShown] = useState(() => {
    const { passage } = explainMatch(current, marks);
    return {
      record: current,
      target: passage && {
        field: passage.field,
        offset: passage.wanted[0].start,
      },
    };
  });

  // Not while a form covers the page, which then cannot be measured.
  if (isFocused && current && current !== record) {
    const entry = changedEntry(record.consultation, current.consultation);
    setShown({
      record: current,
      target: entry && { field: 'consultation', offset: entry.start },
    });
  }

  // Not after the delete itself, by when the owner may be somewhere else.
  useEffect(() => {
    if (isFocused && !current) {
      navigation.goBack();
    }
  }, [isFocused, current, navigation]);

  const matches = useMemo(() => findMatches(record, marks), [record, marks]);
  return { record, matches, target };
}
