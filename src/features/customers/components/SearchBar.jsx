import {
  useCallback,
  useEffect,
  useImperativeHandle,
  useRef,
  useState,
} from 'react';
import { View } from 'react-native';
import { Glyph } from '../../../components/AppText';
import { cardSurface } from '../../../components/Card';
import { Input } from '../../../components/TextField';
import { Touchable } from '../../../components/Touchable';
import { TEXT } from '../../../constants/text';
import { raiseKeyboard } from '../../../device/keyboard';
import { selectAll } from '../../../device/selectAll';
import {
  useNotebook,
  useNotebookValue,
} from '../../../notebook/NotebookProvider';
import { findsNobody } from '../../../notebook/search/result';
import { GUTTER, SPACE } from '../../../theme/metrics';
import { themedStyles } from '../../../theme/themedStyles';

const PAUSE_MS = 200;
const LONGEST_QUERY = 200;

// Spares a screen reader or a keyboard two buttons of the same name.
const TOUCH_ONLY = { 'aria-hidden': true, accessible: false, tabIndex: -1 };

/**
 * Keeps keystrokes to itself, and sets the query when typing pauses. Its ref
 * has `settle()` to do so at once, and `clear()`. A focus or a tap calls `onUse`.
 */
export function SearchBar({ ref, onUse, children }) {
  const styles = useStyles();
  const { setQuery, prepareSearch } = useNotebook();
  const query = useNotebookValue(state => state.query);
  const isClearOfferedBelow = useNotebookValue(state =>
    findsNobody(state.result),
  );
  // Text that is ahead of the query, or null.
  const [typed, setTyped] = useState(null);
  const [hasFocus, setHasFocus] = useState(false);
  const input = useRef(null);
  const wasTapped = useRef(false);
  const text = typed ?? query;

  const settle = useCallback(
    settled => {
      setQuery(settled);
      // A key may have come since the timer was set.
      setTyped(latest => (latest === settled ? null : latest));
    },
    [setQuery],
  );

  useEffect(() => {
    const timer = typed !== null && setTimeout(settle, PAUSE_MS, typed);
    return () => clearTimeout(timer);
  }, [typed, settle]);

  // A save or a new sort leaves work that can be done before the first key.
  function startSearch() {
    setHasFocus(true);
    onUse();
    selectAll(input.current, text);
    prepareSearch();
  }

  // The next caller replaces the last one. A second tap places the cursor.
  function selectOldText() {
    onUse();
    if (!wasTapped.current) {
      selectAll(input.current, text);
    }
    wasTapped.current = true;
  }

  function changeText(next) {
    wasTapped.current = false;
    setTyped(next);
  }

  function endSearch() {
    wasTapped.current = false;
    setHasFocus(false);
  }

  function clearSearch() {
    setTyped(null);
    setQuery('');
    raiseKeyboard(input.current);
  }

  useImperativeHandle(ref, () => ({
    settle: () => settle(text),
    clear: clearSearch,
  }));

  return (
    <View style={[styles.pill, hasFocus && styles.focused]}>
      <Input
        ref={input}
        aria-label={TEXT.list.search}
        placeholder={TEXT.list.search}
        autoCapitalize="none"
        autoCorrect={false}
        enterKeyHint="search"
        maxLength={LONGEST_QUERY}
        value={text}
        style={styles.input}
        onChangeText={changeText}
        onFocus={startSearch}
        onBlur={endSearch}
        onPress={selectOldText}
      />
      {children}
      {text !== '' && (
        <Touchable
          aria-label={TEXT.list.clearSearch}
          {...(isClearOfferedBelow && TOUCH_ONLY)}
          style={styles.clear}
          onPress={clearSearch}
        >
          <Glyph size={24} tone="softInk">
            ×
          </Glyph>
        </Touchable>
      )}
    </View>
  );
}

const useStyles = themedStyles(palette => ({
  pill: {
    flexDirection: 'row',
    alignItems: 'center',
    marginHorizontal: GUTTER,
    marginBottom: SPACE.small,
    paddingRight: SPACE.tiny,
    ...cardSurface(palette, 28),
  },
  focused: { borderColor: palette.accent },
  input: { flex: 1, minWidth: '45%', minHeight: 52, paddingLeft: SPACE.large },
  clear: { alignItems: 'center' },
}));
