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
import { useNotebook } from '../../../notebook/NotebookProvider';
import { dialable, numberToCall } from '../../../notebook/phone/format';
import { SPACE } from '../../../theme/metrics';
import { themedStyles } from '../../../theme/themedStyles';
import { MarkedText } from './MarkedText';

/** A phone number that offers Call or Text. */
export function PhoneLink({ phone, runs }) {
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
        style={styles.link}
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

const useStyles = themedStyles(palette => ({
  link: {
    padding: SPACE.large,
    ...cardSurface(palette, 18),
  },
  number: { flexShrink: 1 },
}));
