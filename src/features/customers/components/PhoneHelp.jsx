import { useNavigation, useNavigationState } from '@react-navigation/native';
import { memo } from 'react';
import { Keyboard, StyleSheet, View } from 'react-native';
import { AppText } from '../../../components/AppText';
import { Button } from '../../../components/Button';
import { Touchable } from '../../../components/Touchable';
import { ROUTES } from '../../../constants/routes';
import { TEXT } from '../../../constants/text';
import {
  useNotebook,
  useNotebookValue,
} from '../../../notebook/NotebookProvider';
import { findNumbers } from '../../../notebook/phone/phone';
import { SPACE, TOUCH } from '../../../theme/metrics';

const MOST_SHOWN = 3;

/** The numbers in a text that Phone would not take, each one tap away. */
export const NumberOffers = memo(function NumberOffers({ text, onChange }) {
  const { region } = useNotebook();
  return findNumbers(text, region)
    .slice(0, MOST_SHOWN)
    .map(number => (
      <Button
        key={number}
        kind="secondary"
        label={TEXT.editor.useNumber(number)}
        style={styles.offer}
        onPress={() => onChange('phone', number)}
      />
    ));
});

/** Names the other customers who have this number. The form waits behind them. */
export const KnownNumber = memo(function KnownNumber({ id, phone, isLocked }) {
  const navigation = useNavigation();
  const { findByNumber } = useNotebook();
  const records = useNotebookValue(state => state.records);
  const routes = useNavigationState(state => state.routes);
  const others = findByNumber(records, phone).filter(each => each.id !== id);

  // One whose own form waits behind this one must not get a second.
  const canOpen = record =>
    !routes.some(
      ({ name, params }) => name === ROUTES.editor && params.id === record.id,
    );

  function openCustomer(record) {
    Keyboard.dismiss();
    navigation.navigate(ROUTES.detail, { id: record.id });
  }

  return (
    others.length > 0 && (
      <View testID="duplicate-hint" aria-live="polite">
        {others.slice(0, MOST_SHOWN).map(record => (
          <Touchable
            key={record.id}
            disabled={isLocked || !canOpen(record)}
            style={styles.known}
            onPress={() => openCustomer(record)}
          >
            <AppText variant="small" tone="softInk" style={styles.words}>
              {TEXT.editor.knownNumber(record.name)}
            </AppText>
            <AppText variant="smallStrong" tone="accent">
              {canOpen(record) && TEXT.editor.openKnown}
            </AppText>
          </Touchable>
        ))}
        {others.length > MOST_SHOWN && (
          <AppText variant="small" tone="softInk">
            {TEXT.editor.moreKnown(others.length - MOST_SHOWN)}
          </AppText>
        )}
      </View>
    )
  );
});

const styles = StyleSheet.create({
  offer: { minHeight: TOUCH },
  known: { flexDirection: 'row', alignItems: 'center', gap: SPACE.medium },
  words: { flex: 1 },
});
