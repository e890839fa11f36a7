import { View, useWindowDimensions } from 'react-native';
import { CappedText } from '../components/AppText';
import { Touchable } from '../components/Touchable';
import { TEXT } from '../constants/text';
import { SPACE } from '../theme/metrics';
import { themedStyles } from '../theme/themedStyles';

// The screen width that three labels need at the standard text size.
const LABELS_WIDTH = 260;

export function TabBar({ state, descriptors, navigation, insets }) {
  const styles = useStyles();
  // Labels follow the system's text size for as long as they fit whole.
  const maxScale = useWindowDimensions().width / LABELS_WIDTH;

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
        return (
          <Touchable
            key={route.key}
            role="tab"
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
  active: { backgroundColor: palette.wash },
}));
