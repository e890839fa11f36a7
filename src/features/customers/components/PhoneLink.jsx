import { useState } from 'react';
import { Linking } from 'react-native';
import { AppText } from '../../../components/AppText';
import { Button } from '../../../components/Button';
import { cardSurface } from '../../../components/Card';
import { Sheet } from '../../../components/Sheet';
import { Spread } from '../../../components/Stack';
import { showErrorToast } from '../../../components/ToastHost';
import { Touchable } from '../../../components/Touchable';
import { TEXT } from '../../../constants/text';
import { logFailure } from '../../../lib/log';
import { EMAIL } from '../../../lib/patterns';
import { useNotebook } from '../../../notebook/NotebookProvider';
import { findNumbers } from '../../../notebook/phone/findNumbers';
import { dialable, numberToCall } from '../../../notebook/phone/format';
import { SPACE } from '../../../theme/metrics';
import { themedStyles } from '../../../theme/themedStyles';
import { MarkedText } from './MarkedText';

/** A phone number that offers Call or Text. */
export function PhoneLink({ phone, runs = [{ text: phone }], isCard }) {
  const styles = useStyles();
  const { region } = useNotebook();
  const [offered, setOffered] = useState(null);

  // Not canOpenURL first: it can say no where dialling works.
  function handOver(scheme, failure) {
    setOffered(null);
    Linking.openURL(`${scheme}:${dialable(offered)}`).catch(error => {
      logFailure(failure, error);
      showErrorToast(failure);
    });
  }

  return (
    <>
      <Touchable
        aria-label={phone}
        accessibilityHint={TEXT.detail.phoneHint}
        style={isCard && styles.card}
        onPress={() => setOffered(numberToCall(phone, region))}
      >
        <Spread>
          <MarkedText variant="strong" runs={runs} style={styles.number} />
          <AppText variant="smallStrong" tone="accent">
            {TEXT.detail.callOrText}
          </AppText>
        </Spread>
      </Touchable>
      {offered && (
        <Sheet title={offered} onClose={() => setOffered(null)}>
          <Button
            label={TEXT.detail.call}
            onPress={() => handOver('tel', TEXT.detail.callFailed)}
          />
          <Button
            kind="secondary"
            label={TEXT.detail.text}
            onPress={() => handOver('sms', TEXT.detail.textFailed)}
          />
        </Sheet>
      )}
    </>
  );
}

/** A link for each number in Other contact. */
export function ContactLinks({ contact }) {
  const { region } = useNotebook();
  const found = findNumbers(contact.replace(EMAIL, ';'), region);
  return [...new Set(found.map(({ text }) => text))].map(number => (
    <PhoneLink key={number} phone={number} />
  ));
}

const useStyles = themedStyles(palette => ({
  card: {
    padding: SPACE.large,
    ...cardSurface(palette, 18),
  },
  number: { flexShrink: 1 },
}));
