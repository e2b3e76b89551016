import prettyBytes from 'pretty-bytes';
import { useOpenScreen } from '../../lib/hooks/useLink';
import { useCacheSize, useSettings } from '../../lib/hooks/useSavedData';
import AppText from '../AppText';
import Card, { Footnote, Section } from '../Card';
import { ErrorText } from '../Field';
import Row, { ActionRow } from '../Row';
import Screen from '../Screen';
import Scroller from '../Scroller';
import Segments from '../Segments';
import { SAVE_FAILED } from '../wording';

const THEMES = { system: 'System', light: 'Light', dark: 'Dark' };

export default function SettingsScreen() {
  const openScreen = useOpenScreen();
  const { theme, saveFailed, change } = useSettings();
  const { bytes, clear, clearFailed } = useCacheSize();
  return (
    <Screen title="Settings">
      <Scroller>
        <Section title="Theme">
          <Segments
            label="Theme"
            options={THEMES}
            value={theme}
            onChange={(chosen) => change({ theme: chosen })}
          />
          {saveFailed && <ErrorText>{SAVE_FAILED}</ErrorText>}
        </Section>
        <Card>
          <Row icon="tip" label="Tip" onPress={() => openScreen('/tip')} />
          <Row icon="mail" label="Feedback" onPress={() => openScreen('/feedback')} />
          <Row icon="info" label="About the data" onPress={() => openScreen('/about')} />
        </Card>
        <Section title="On this device">
          <Card>
            <ActionRow
              icon="trash"
              label="Clear cached data"
              value={
                bytes !== undefined && <AppText tone="secondary">{prettyBytes(bytes)}</AppText>
              }
              onPress={clear}
            />
          </Card>
          {clearFailed && <ErrorText>The cached data couldn’t be cleared. Try again.</ErrorText>}
          <Footnote>
            Cached data lets you read offline. Clearing it keeps your history and theme.
          </Footnote>
        </Section>
      </Scroller>
    </Screen>
  );
}
