import { useState } from 'react';
import { Linking } from 'react-native';
import { AppText } from '../../../components/AppText';
import { Button } from '../../../components/Button';
import { Sheet } from '../../../components/Sheet';
import { showErrorToast } from '../../../components/ToastHost';
import { Touchable } from '../../../components/Touchable';
import { TEXT } from '../../../constants/text';
import { logFailure } from '../../../lib/log';
import { dialable } from '../../../notebook/phone/phone';
import { SPACE } from '../../../theme/metrics';
import { themedStyles } from '../../../theme/themedStyles';
import { MarkedText } from './MarkedText';

/** A phone number that offers Call or Text. */
export function PhoneLink({ phone, runs }) {
  const styles = useStyles();
  const [isOffering, setIsOffering] = useState(false);

  // Not canOpenURL first: it can say no where dialling works.
  function handOver(scheme, failure) {
    setIsOffering(false);
    Linking.openURL(`${scheme}:${dialable(phone)}`).catch(error => {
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
        onPress={() => setIsOffering(true)}
      >
        <MarkedText variant="strong" runs={runs} style={styles.number} />
        <AppText variant="smallStrong" tone="accent">
          {TEXT.detail.callOrText}
        </AppText>
      </Touchable>
      {isOffering && (
        <Sheet title={phone} onClose={() => setIsOffering(false)}>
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
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    alignContent: 'center',
    justifyContent: 'space-between',
    columnGap: SPACE.medium,
    padding: SPACE.large,
    borderRadius: 18,
    borderWidth: 1,
    borderColor: palette.hairline,
    backgroundColor: palette.card,
  },
  number: { flexShrink: 1 },
}));
