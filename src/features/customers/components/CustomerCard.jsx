import { memo } from 'react';
import { View } from 'react-native';
import { cardSurface } from '../../../components/Card';
import { Touchable } from '../../../components/Touchable';
import { TEXT } from '../../../constants/text';
import { SPACE } from '../../../theme/metrics';
import { themedStyles } from '../../../theme/themedStyles';
import { cardLines } from '../card/cardLines';
import { CARD_GAP, CARD_PADDING, TILE_GAP } from '../hooks/useCardLayout';
import { InitialTile } from './InitialTile';
import { MarkedText } from './MarkedText';

const LINE = { variant: 'small', numberOfLines: 1 };
const NO_PHONE = { tone: 'hint', runs: [{ text: TEXT.list.noPhone }] };

export const CustomerCard = memo(function CustomerCard({
  record,
  marks,
  layout,
  onOpen,
}) {
  const styles = useStyles();
  const { name, phone, created, note } = cardLines(record, marks, layout.room);
  const date = (
    <MarkedText
      variant="caption"
      tone="softInk"
      runs={created}
      style={styles.date}
    />
  );
  return (
    <Touchable
      testID="customer-card"
      style={[styles.card, { height: layout.height }]}
      onPress={() => onOpen(record.id)}
    >
      {layout.hasTile && <InitialTile name={record.name} />}
      <View style={styles.fill}>
        <MarkedText
          {...LINE}
          testID="customer-name"
          variant="strong"
          runs={name}
        />
        <View style={styles.phoneRow}>
          <MarkedText
            {...LINE}
            {...(record.phone ? { runs: phone } : NO_PHONE)}
            style={styles.fill}
          />
          {!layout.isDateBelow && date}
        </View>
        {note.length > 0 && <MarkedText {...LINE} tone="softInk" runs={note} />}
        {layout.isDateBelow && date}
      </View>
    </Touchable>
  );
});

const useStyles = themedStyles(palette => ({
  card: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: TILE_GAP,
    marginBottom: CARD_GAP,
    paddingHorizontal: CARD_PADDING,
    ...cardSurface(palette, 16),
  },
  fill: { flex: 1 },
  phoneRow: { flexDirection: 'row', alignItems: 'center', gap: SPACE.small },
  date: { textAlign: 'right' },
}));
