import { useScrollToTop } from '@react-navigation/native';
import { useCallback, useEffect, useMemo, useRef } from 'react';
import { FlatList, StyleSheet, View } from 'react-native';
import { AppText } from '../../../components/AppText';
import { TEXT } from '../../../constants/text';
import { useNotebookValue } from '../../../notebook/NotebookProvider';
import { ADD_BUTTON_SIZE, GUTTER, SPACE } from '../../../theme/metrics';
import { CARD_GAP, useCardLayout } from '../hooks/useCardLayout';
import { useListScroll } from '../hooks/useListScroll';
import { useRevealAdded } from '../hooks/useRevealAdded';
import { toRows } from '../listRows';
import { CustomerCard } from './CustomerCard';

// By place, so that new results refill the cards on screen instead of building
// new ones. A card has no state of its own.
const keyOf = (_, index) => String(index);

/** The virtualised cards. They return to their top for a new search or sort. */
export function CustomerList({ header, onOpen, ...props }) {
  const records = useNotebookValue(state => state.records);
  const result = useNotebookValue(state => state.result);
  const sortOrder = useNotebookValue(state => state.settings.sortOrder);
  const { rows, headings } = useMemo(
    () => toRows(records, result),
    [records, result],
  );
  const list = useRef(null);
  const headerHeight = useRef(0);
  const layout = useCardLayout();
  const stride = layout.height + CARD_GAP;

  const offsetOf = index =>
    headerHeight.current +
    index * stride -
    headings.filter(place => place < index).length *
      (stride - layout.headingHeight);

  const { scrollTo, scrollProps } = useListScroll(list);

  // With the card before it in view too, so its place in the order is clear.
  useRevealAdded(id => {
    const index = rows.findIndex(row => row.id === id);
    scrollTo(index < 2 ? 0 : offsetOf(index) - stride / 2);
  });
  useScrollToTop(list);
  useEffect(() => scrollTo(0), [sortOrder, result?.query, scrollTo]);

  const marks = result?.marks ?? null;
  const renderRow = useCallback(
    ({ item }) =>
      item.id ? (
        <CustomerCard
          record={item}
          marks={marks}
          layout={layout}
          onOpen={onOpen}
        />
      ) : (
        <AppText
          role="heading"
          aria-level={2}
          variant="smallStrong"
          numberOfLines={1}
          style={[styles.heading, { height: layout.headingHeight }]}
        >
          {TEXT.list.groups[item.heading]}
        </AppText>
      ),
    [marks, layout, onOpen],
  );

  // In a browser, a screen that is covered measures 0.
  function measureHeader({ nativeEvent }) {
    headerHeight.current = nativeEvent.layout.height || headerHeight.current;
  }

  return (
    <FlatList
      ref={list}
      testID="customer-list"
      data={rows}
      keyExtractor={keyOf}
      renderItem={renderRow}
      strictMode
      getItemLayout={(_, index) => ({
        index,
        length: headings.includes(index) ? layout.headingHeight : stride,
        offset: offsetOf(index),
      })}
      ListHeaderComponent={<View onLayout={measureHeader}>{header}</View>}
      initialNumToRender={7}
      maxToRenderPerBatch={8}
      keyboardShouldPersistTaps="handled"
      contentContainerStyle={styles.content}
      {...scrollProps}
      {...props}
    />
  );
}

const styles = StyleSheet.create({
  content: {
    paddingHorizontal: GUTTER,
    paddingBottom: ADD_BUTTON_SIZE + GUTTER,
  },
  heading: { paddingTop: SPACE.tiny, paddingLeft: SPACE.hair },
});
