/** "Load all" is one control from its offer, through Stop, to its end, so that it keeps the focus. */
import { noop } from 'es-toolkit';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { counted } from '../../lib/format';
import { space } from '../../lib/theme';
import AppText from '../AppText';
import Icon from '../Icon';
import Spinner from '../Spinner';
import Touchable from '../Touchable';

/**
 * The control's `{ stage, progress, onPress }`, or undefined when there is none to show. It stays
 * at the stage 'done' for a reader who pressed it, until its `subject` changes.
 */
export function useLoadAll({ task, busy, unread, canLoadAll, value, loadAll, stop }, subject) {
  const [pressedFor, setPressedFor] = useState();
  if (busy && task === 'all')
    return { stage: 'running', progress: `${counted(unread, 'record')} to go`, onPress: stop };
  const wasPressed = pressedFor === subject;
  if (wasPressed && !canLoadAll && value?.done) return { stage: 'done', onPress: noop };
  function start() {
    setPressedFor(subject);
    loadAll();
  }
  const isOffered = wasPressed || (canLoadAll && !(busy && task === 'unasked'));
  return isOffered ? { stage: 'offered', onPress: start } : undefined;
}

const STAGE_LABELS = { running: 'Stop', done: 'All records are loaded' };

export default function LoadAllButton({ stage, progress, onPress }) {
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

const styles = StyleSheet.create({
  button: { alignItems: 'flex-end', maxWidth: '100%' },
  action: { flexDirection: 'row', alignItems: 'center', gap: space.sm },
});
