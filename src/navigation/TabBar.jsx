import { View, useWindowDimensions } from 'react-native';
import { CappedText } from '../components/AppText';
import { describedBy } from '../components/describedBy';
import { Touchable } from '../components/Touchable';
import { ROUTES } from '../constants/routes';
import { TEXT } from '../constants/text';
import { useOverdueCount } from '../hooks/useOverdueCount';
import { SPACE } from '../theme/metrics';
import { themedStyles } from '../theme/themedStyles';

// The screen width that three labels need at the standard text size.
const LABELS_WIDTH = 260;

const DOT_ID = 'backup-due';

export function TabBar({ state, descriptors, navigation, insets }) {
  const styles = useStyles();
  // Labels follow the system's text size for as long as they fit whole.
  const maxScale = useWindowDimensions().width / LABELS_WIDTH;
  const isBackupDue = useOverdueCount() > 0;

  if (descriptors[state.routes[state.index].key].options.isTabBarHidden) {
    return null;
  }

  function openTab(route) {
    // The list scrolls to its top when its own tab is pressed again.
    navigation.emit({
      type: 'tabPress',
      target: route.key,
      canPreventDefault: true,
    });
    navigation.navigate(route.name);
  }

  return (
    <View
      role="tablist"
      style={[
        styles.bar,
        { paddingBottom: Math.max(insets.bottom, SPACE.medium) },
      ]}
    >
      {state.routes.map((route, index) => {
        const isActive = index === state.index;
        const hasDot = isBackupDue && route.name === ROUTES.backup;
        return (
          <Touchable
            key={route.key}
            role="tab"
            aria-label={TEXT.tabs[route.name]}
            {...(hasDot && describedBy([DOT_ID], [TEXT.backup.due]))}
            aria-selected={isActive}
            style={[styles.tab, isActive && styles.active]}
            onPress={() => openTab(route)}
          >
            <CappedText
              variant="smallStrong"
              maxScale={maxScale}
              tone={isActive ? 'accent' : 'softInk'}
              numberOfLines={1}
              isCentred
            >
              {TEXT.tabs[route.name]}
            </CappedText>
            {hasDot && (
              <View
                id={DOT_ID}
                testID={DOT_ID}
                role="img"
                aria-label={TEXT.backup.due}
                style={styles.dot}
              />
            )}
          </Touchable>
        );
      })}
    </View>
  );
}

const useStyles = themedStyles(palette => ({
  bar: {
    flexDirection: 'row',
    paddingTop: SPACE.medium,
    paddingHorizontal: SPACE.small,
    borderTopLeftRadius: 24,
    borderTopRightRadius: 24,
    backgroundColor: palette.card,
    boxShadow: `0 -4px 16px ${palette.shadow}`,
  },
  tab: { flex: 1, borderRadius: 16 },
  dot: {
    position: 'absolute',
    top: SPACE.tiny,
    right: SPACE.medium,
    width: 10,
    height: 10,
    borderRadius: 5,
    backgroundColor: palette.warning,
  },
  active: { backgroundColor: palette.wash },
}));
