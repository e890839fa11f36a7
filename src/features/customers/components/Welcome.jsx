import { StyleSheet } from 'react-native';
import { AppText } from '../../../components/AppText';
import { Button } from '../../../components/Button';
import { Card } from '../../../components/Card';
import { StatusLine } from '../../../components/StatusLine';
import { TEXT } from '../../../constants/text';
import { SPACE } from '../../../theme/metrics';

export function Welcome({ onRestore }) {
  const { title, about, restore } = TEXT.list.welcome;
  return (
    <Card gap="small" style={styles.card}>
      <AppText variant="title">{title}</AppText>
      <AppText isCentred>{TEXT.list.empty}</AppText>
      <StatusLine>{about}</StatusLine>
      <Button kind="quiet" label={restore} onPress={onRestore} />
    </Card>
  );
}

const styles = StyleSheet.create({
  card: {
    alignItems: 'center',
    marginTop: SPACE.small,
    paddingTop: SPACE.huge,
  },
});
