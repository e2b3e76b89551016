import { StyleSheet, View } from 'react-native';
import { scaledWidth } from '../../lib/device/platform';
import { money, spoken } from '../../lib/format';
import { useAnnouncement } from '../../lib/hooks/useAnnouncement';
import { space } from '../../lib/theme';
import AppText from '../AppText';
import Icon from '../Icon';
import { STAGE_LABELS } from '../LoadAllRow';
import Money from '../Money';
import Spinner from '../Spinner';
import Touchable from '../Touchable';
import { PARTIAL } from '../wording';
import { figuresOf } from './listWording';

function LoadAllButton({ stage, progress, onPress }) {
  return (
    <Touchable
      aria-label={STAGE_LABELS[stage] ?? 'Load all for the exact sum'}
      style={styles.button}
      onPress={onPress}
    >
      {stage === 'done' ? (
        <Icon name="check" size={20} />
      ) : (
        <View style={styles.action}>
          {progress && <Spinner />}
          <AppText variant="strong" tone="accent">
            {STAGE_LABELS[stage] ?? 'Load all'}
          </AppText>
        </View>
      )}
      {progress && <AppText variant="caption">{progress}</AppText>}
    </Touchable>
  );
}

/** The line above a list with its count and sum, and beside it the way to make them exact. */
export default function ListSummary({ list, filter, loadAll }) {
  const { exact } = list.value;
  const { title, cents, notes } = figuresOf(list.value, filter);
  const hasSum = cents !== undefined;
  useAnnouncement(spoken(title, exact ? hasSum && money(cents) : PARTIAL));
  return (
    <View style={styles.line}>
      <View testID="list-summary" role="status" style={styles.summary}>
        <View style={styles.figures}>
          <AppText variant="heading" selectable>
            {title}
          </AppText>
          {hasSum && <Money variant="heading" cents={cents} selectable />}
        </View>
        {notes.map((note) => (
          <AppText key={note} variant="caption">
            {note}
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
  button: { alignItems: 'flex-end', maxWidth: '100%' },
  action: { flexDirection: 'row', alignItems: 'center', gap: space.sm },
});
