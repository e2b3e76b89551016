import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { scaledWidth } from '../../lib/device/platform';
import { money, spoken } from '../../lib/format';
import { useAnnouncement } from '../../lib/hooks/useAnnouncement';
import { space } from '../../lib/theme';
import AppText from '../AppText';
import Money from '../Money';
import Spinner from '../Spinner';
import { PARTIAL } from '../wording';
import { figuresOf } from './listWording';
import LoadAllButton from './LoadAllButton';

/** The line above a list with its count and sum, and beside it the way to make them exact. */
export default function ListSummary({ list, filter, loadAll }) {
  const { exact } = list.value;
  const { title, cents, notes } = figuresOf(list.value, filter);
  const isTooLong = !list.value.done && list.unread > 0 && !list.canLoadAll;
  const hasSum = cents !== undefined;
  useAnnouncement(spoken(title, exact ? hasSum && money(cents) : PARTIAL));
  // Exact figures can take a line less, and rows must not move when they come unasked.
  const [minHeight, setMinHeight] = useState();
  function holdHeight({ nativeEvent }) {
    if (list.task === 'unasked') setMinHeight(nativeEvent.layout.height);
  }
  return (
    <View style={[styles.line, { minHeight }]} onLayout={holdHeight}>
      <View testID="list-summary" role="status" style={styles.summary}>
        <View style={styles.figures}>
          <AppText variant="heading" selectable>
            {title}
          </AppText>
          {hasSum && <Money variant="heading" cents={cents} selectable />}
        </View>
        {notes.map((note) => (
          <AppText key={note} variant="caption">
            {isTooLong && note.startsWith(PARTIAL)
              ? `${note}. Add filters for an exact sum.`
              : note}
          </AppText>
        ))}
      </View>
      {loadAll ? <LoadAllButton {...loadAll} /> : list.busy && !exact && <Spinner />}
    </View>
  );
}

const wrapping = { flexDirection: 'row', flexWrap: 'wrap', columnGap: space.sm };

const styles = StyleSheet.create({
  line: { ...wrapping, alignItems: 'center', paddingHorizontal: space.xs, paddingTop: space.xs },
  summary: { flexGrow: 1, flexShrink: 1, flexBasis: scaledWidth(180), gap: 2 },
  figures: { ...wrapping, justifyContent: 'space-between' },
});
