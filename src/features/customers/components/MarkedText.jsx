import { Text } from 'react-native';
import { AppText } from '../../../components/AppText';
import { themedStyles } from '../../../theme/themedStyles';

/** `runs` of `{ text, isMatch }` with the matches highlighted, to go inside a text. */
export function Marks({ runs }) {
  const styles = useStyles();
  return runs.map(({ text, isMatch }, index) =>
    isMatch ? (
      <Text key={index} testID="match" style={styles.match}>
        {text}
      </Text>
    ) : (
      text
    ),
  );
}

export const MarkedText = ({ runs, ...props }) => (
  <AppText {...props}>
    <Marks runs={runs} />
  </AppText>
);

const useStyles = themedStyles(palette => ({
  match: { color: palette.accent, backgroundColor: palette.wash },
}));
