import { useLayoutEffect, useRef, useState } from 'react';
import { FlatList, Platform, StyleSheet, View } from 'react-native';
import { space } from '../lib/theme';
import Card, { CardSlice } from './Card';
import { PullToRefresh } from './Freshness';
import ProblemRow, { firstError } from './Problem';
import { ActionRow, NoteRow } from './Row';

const NO_ROWS = [];
const ROWS_IN_SIGHT = 7;
const FAR_SCREENS = 2;

function Slice({ RowComponent, first, last, item, rowProps }) {
  return (
    <CardSlice first={first} last={last}>
      <RowComponent item={item} {...rowProps} />
    </CardSlice>
  );
}

/** Why the rows end where they do. Only a finished load may say that there are none. */
function ListEnd({ load, needs, isEmpty, empty }) {
  const { value, done, stalled, busy, holdsMore, more } = load;
  const error = !holdsMore && firstError(needs);
  if (!error && done) return isEmpty ? empty : null;
  function content() {
    if (error) return <ProblemRow error={error} loads={needs} />;
    if (!value || (busy && !holdsMore)) return <NoteRow busy>Loading…</NoteRow>;
    return [
      stalled && <NoteRow key="why">There may be more.</NoteRow>,
      <ActionRow key="more" label={stalled ? 'Keep looking' : 'Load more'} onPress={more} />,
    ];
  }
  return <Card>{content()}</Card>;
}

/**
 * A list keeps its measurements, and after a long scroll they would misplace another's rows, so then
 * it is replaced. Otherwise it stays, and so does the focus on a control in its header.
 */
function useReturnToTop(resetKey) {
  const list = useRef();
  const [{ key, wentFarUnder }, setState] = useState({ key: 0 });
  if (wentFarUnder && wentFarUnder !== resetKey) setState({ key: key + 1 });
  useLayoutEffect(() => {
    list.current.scrollToOffset({ offset: 0, animated: false });
  }, [resetKey]);
  function onScroll({ nativeEvent: { contentOffset, layoutMeasurement } }) {
    if (!wentFarUnder && contentOffset.y > FAR_SCREENS * layoutMeasurement.height)
      setState({ key, wentFarUnder: resetKey });
  }
  return { key, list, onScroll };
}

/**
 * A virtualised card of rows that pages in as it is scrolled. Besides a load's usual parts, `load`
 * has `done`, `stalled`, `holdsMore` (rows that need no request) and `more`. `needs` are the loads
 * it cannot be shown without; with none, only the header and `empty` show. A new `resetKey` returns
 * it to the top.
 */
export default function PagedList({
  load,
  needs,
  rows = NO_ROWS,
  RowComponent,
  rowProps,
  header,
  empty,
  footnote,
  resetKey,
  ...props
}) {
  const { key, list, onScroll } = useReturnToTop(resetKey);

  const { value, done, stalled, busy, error, holdsMore } = load;
  const canGoOn = holdsMore || (value && !done && !stalled && !busy && !error);
  const lastAt = rows.length - 1;

  return (
    <FlatList
      key={key}
      ref={list}
      onScroll={onScroll}
      data={rows}
      // By place, not id: an amended report renumbers its rows, and the reader must stay put.
      keyExtractor={(_, index) => `${resetKey}/${index}`}
      renderItem={({ item, index }) => (
        <Slice {...{ RowComponent, item, rowProps }} first={index === 0} last={index === lastAt} />
      )}
      initialNumToRender={ROWS_IN_SIGHT}
      windowSize={7}
      removeClippedSubviews={Platform.OS === 'android'}
      onEndReached={() => canGoOn && load.more()}
      onEndReachedThreshold={1}
      keyboardShouldPersistTaps="handled"
      keyboardDismissMode={Platform.select({ native: 'on-drag' })}
      refreshControl={<PullToRefresh loads={needs} />}
      contentContainerStyle={styles.content}
      ListHeaderComponent={<View style={styles.header}>{header}</View>}
      ListFooterComponent={
        <View style={[styles.footer, rows.length > 0 && styles.afterRows]}>
          {needs.length ? <ListEnd {...{ load, needs, empty }} isEmpty={!rows.length} /> : empty}
          {footnote}
        </View>
      }
      {...props}
    />
  );
}

const styles = StyleSheet.create({
  content: { paddingHorizontal: space.lg, paddingBottom: space.xl },
  header: { gap: space.sm, paddingTop: space.xs, paddingBottom: space.sm },
  footer: { gap: space.sm },
  afterRows: { paddingTop: space.sm },
});
