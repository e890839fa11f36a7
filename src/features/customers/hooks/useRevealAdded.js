import { useNavigation } from '@react-navigation/native';
import { useEffect, useEffectEvent } from 'react';
import { useNotebook } from '../../../notebook/NotebookProvider';

/** On the way back from the editor, brings a new customer's card into view. */
export function useRevealAdded(showCard) {
  const { getState } = useNotebook();
  const navigation = useNavigation();
  const show = useEffectEvent(showCard);
  useEffect(() => {
    let revealed = getState().addedId;
    return navigation.addListener('focus', () => {
      const { addedId } = getState();
      if (addedId !== revealed) {
        revealed = addedId;
        show(addedId);
      }
    });
  }, [getState, navigation]);
}
