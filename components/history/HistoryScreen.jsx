import { useRouter } from 'expo-router';
import { useState } from 'react';
import { StyleSheet } from 'react-native';
import { useHistory } from '../../lib/hooks/useSavedData';
import { submitSearch } from '../../lib/hooks/useSearch';
import AppText from '../AppText';
import Button from '../Button';
import Card from '../Card';
import { ErrorText } from '../Field';
import { Block, NoteRow } from '../Row';
import Screen from '../Screen';
import Scroller from '../Scroller';
import Sheet from '../Sheet';
import { SAVE_FAILED } from '../wording';
import HistoryRow from './HistoryRow';

function ConfirmClear({ onConfirm, onClose }) {
  const footer = (
    <>
      <Button kind="outlined" label="Cancel" style={styles.choice} onPress={onClose} />
      <Button kind="destructive" label="Clear all" style={styles.choice} onPress={onConfirm} />
    </>
  );
  return (
    <Sheet title="Clear all searches?" onClose={onClose} footer={footer}>
      <Block>
        <AppText>This removes every search from History. It cannot be undone.</AppText>
      </Block>
    </Sheet>
  );
}

export default function HistoryScreen() {
  const router = useRouter();
  const { searches, loaded, saveFailed, remove, clear } = useHistory();
  const [confirming, setConfirming] = useState(false);

  function rerun(search) {
    submitSearch(search);
    router.navigate('/');
  }
  function clearAll() {
    clear();
    setConfirming(false);
  }

  return (
    <Screen
      title="History"
      action={searches.length > 0 && { label: 'Clear all', onPress: () => setConfirming(true) }}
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
      {confirming && <ConfirmClear onConfirm={clearAll} onClose={() => setConfirming(false)} />}
    </Screen>
  );
}

const styles = StyleSheet.create({ choice: { flexGrow: 1 } });
