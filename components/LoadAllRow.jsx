/** "Load all" is one control from its offer, through Stop, to its end, so that it keeps the focus. */
import { noop } from 'es-toolkit';
import { useState } from 'react';
import { counted } from '../lib/format';
import { ActionRow } from './Row';
import Spinner from './Spinner';

/**
 * The control's `{ stage, progress, onPress }`, or undefined when there is none to show. It stays
 * at the stage 'done' for a reader who pressed it, until its `subject` changes.
 */
export function useLoadAll({ task, busy, unread, canLoadAll, value, loadAll, stop }, subject = '') {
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

export const STAGE_LABELS = { running: 'Stop', done: 'All records are loaded' };

export default function LoadAllRow({ stage, progress, onPress, label }) {
  return (
    <ActionRow
      label={STAGE_LABELS[stage] ?? label}
      tone={stage === 'done' ? 'secondary' : 'accent'}
      captions={[progress]}
      value={progress && <Spinner />}
      onPress={onPress}
    />
  );
}
