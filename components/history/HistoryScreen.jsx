import { useRouter } from 'expo-router';
import { useState } from 'react';
import { submitSearch } from '../../lib/hooks/useSearch';
import { useSearchHistory } from '../../lib/hooks/useSearchHistory';
import Card from '../Card';
import ConfirmSheet from '../ConfirmSheet';
import { ErrorText } from '../Field';
import { NoteRow } from '../Row';
import Screen, { BarButton } from '../Screen';
import Scroller from '../Scroller';
import { SAVE_FAILED } from '../wording';
import HistoryRow from './HistoryRow';

export default function HistoryScreen() {
  const router = useRouter();
  const { searches, loaded, saveFailed, remove, clear } = useSearchHistory();
  const [confirming, setConfirming] = useState(false);

  function rerun(search) {
    submitSearch(search);
    router.navigate('/');
  }

  return (
    <Screen
      title="History"
      actions={
        searches.length > 0 && <BarButton label="Clear all" onPress={() => setConfirming(true)} />
      }
    >
      <Scroller>
        {saveFailed && <ErrorText>{SAVE_FAILED}</ErrorText>}
        <Card>
          {searches.map((search) => (
            <HistoryRow
              key={search.id}
              search={search}
              onRun={() => rerun(search)}
              onDelete={() => remove(search.id)}
            />
          ))}
          {searches.length === 0 && (
            <NoteRow busy={!loaded}>Your recent searches appear here.</NoteRow>
          )}
        </Card>
      </Scroller>
      {confirming && (
        <ConfirmSheet
          title="Clear all searches?"
          action="Clear all"
          onConfirm={clear}
          onClose={() => setConfirming(false)}
        >
          This removes every search from History. It cannot be undone.
        </ConfirmSheet>
      )}
    </Screen>
  );
}
