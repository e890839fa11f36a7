import { useNavigation, useNavigationState } from '@react-navigation/native';
import { memo, useDeferredValue, useMemo } from 'react';
import { Keyboard, StyleSheet, View } from 'react-native';
import { AppText } from '../../../components/AppText';
import { Touchable } from '../../../components/Touchable';
import { ROUTES } from '../../../constants/routes';
import { TEXT } from '../../../constants/text';
import { formatDay } from '../../../notebook/dates';
import { findByName, findByNumber } from '../../../notebook/duplicates';
import {
  useNotebook,
  useNotebookValue,
} from '../../../notebook/NotebookProvider';
import { passageOf } from '../../../notebook/passage';
import { SPACE } from '../../../theme/metrics';

const MOST_SHOWN = 3;

/** What tells one customer from another of the same name. */
const detailsOf = record =>
  [
    record.phone || record.contact || TEXT.list.noPhone,
    passageOf(record).text || TEXT.editor.addedOn(formatDay(record.createdAt)),
  ].join(' · ');

/** The other customers with this number or name. The form waits behind them. */
export const DuplicateHint = memo(function DuplicateHint({
  id,
  isLocked,
  ...typed
}) {
  const navigation = useNavigation();
  const { region } = useNotebook();
  const routes = useNavigationState(state => state.routes);
  // Neither a key nor Save waits for a look through every record.
  const records = useDeferredValue(useNotebookValue(state => state.records));
  const name = useDeferredValue(typed.name);
  const phone = useDeferredValue(typed.phone);
  const owners = useMemo(
    () => findByNumber(records, phone, region),
    [records, phone, region],
  );
  const namesakes = useMemo(() => findByName(records, name), [records, name]);
  const others = [...new Set(owners.concat(namesakes))].filter(
    record => record.id !== id,
  );

  // One whose own form waits behind this one must not get a second.
  const canOpen = record =>
    !routes.some(
      route => route.name === ROUTES.editor && route.params.id === record.id,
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
            style={styles.row}
            onPress={() => openCustomer(record)}
          >
            <View style={styles.words}>
              <AppText variant="small">
                {TEXT.editor[
                  owners.includes(record) ? 'knownNumber' : 'knownName'
                ](record.name)}
              </AppText>
              <AppText variant="caption" tone="softInk" numberOfLines={2}>
                {detailsOf(record)}
              </AppText>
            </View>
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
  row: { flexDirection: 'row', alignItems: 'center', gap: SPACE.medium },
  words: { flex: 1, paddingVertical: SPACE.tiny },
});
