import { memo, useCallback, useEffect, useRef } from 'react';
import { FlatList, Platform, StyleSheet, View } from 'react-native';
import { space } from '../lib/theme';
import Card, { CardSlice } from './Card';
import { PullToRefresh } from './Freshness';
import ProblemRow, { anyFailed } from './Problem';
import { ActionRow, NoteRow } from './Row';

const NO_ROWS = [];
const idOf = ({ id }) => id;

const Slice = memo(function Slice({ RowComponent, item, onOpen, first, last }) {
  return (
    <CardSlice first={first} last={last}>
      <RowComponent item={item} onOpen={onOpen} />
    </CardSlice>
  );
});

/** Why the rows end where they do. Only a finished load may say that there are none. */
function ListEnd({ load, needs, isEmpty, empty, progress }) {
  const { value, busy, more } = load;
  if (anyFailed(needs)) {
    return (
      <Card>
        <ProblemRow loads={needs} />
      </Card>
    );
  }
  if (value?.done) return isEmpty ? empty : null;
  return (
    <Card>
      {!value || busy ? (
        <NoteRow busy>{progress ? `Looking… ${progress}` : 'Loading…'}</NoteRow>
      ) : (
        [
          value.stalled && <NoteRow key="why">{`There may be more. ${progress ?? ''}`}</NoteRow>,
          <ActionRow
            key="more"
            label={value.stalled ? 'Keep looking' : 'Load more'}
            onPress={() => more()}
          />,
        ]
      )}
    </Card>
  );
}

/**
 * A virtualised card of rows that pages in as it is scrolled. `needs` are the loads it cannot be
 * shown without, `load` among them; with none, only the header and `empty` show. A new `resetKey`
 * returns it to the top.
 */
export default function PagedList({
  load,
  needs,
  rows = NO_ROWS,
  RowComponent,
  onOpen,
  header,
  empty,
  progress,
  footnote,
  resetKey,
  ...props
}) {
  const lastAt = rows.length - 1;
  const renderItem = useCallback(
    ({ item, index }) => (
      <Slice {...{ RowComponent, item, onOpen }} first={index === 0} last={index === lastAt} />
    ),
    [RowComponent, onOpen, lastAt],
  );
  const list = useRef();
  const scrolled = useRef(false);
  useEffect(() => {
    if (scrolled.current) list.current.scrollToOffset({ offset: 0, animated: false });
  }, [resetKey, load.startedOver]);

  const { value, busy, error } = load;
  const canGoOn = value && !value.done && !value.stalled && !busy && !error;

  return (
    <FlatList
      ref={list}
      data={rows}
      keyExtractor={idOf}
      renderItem={renderItem}
      onScroll={() => {
        scrolled.current = true;
      }}
      initialNumToRender={8}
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
          {needs.length ? (
            <ListEnd {...{ load, needs, empty, progress }} isEmpty={!rows.length} />
          ) : (
            empty
          )}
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
