import prettyBytes from 'pretty-bytes';
import { useState } from 'react';
import { useCachedData } from '../../lib/hooks/useCachedData';
import { useOpenScreen } from '../../lib/hooks/useNavigate';
import { useSettings } from '../../lib/hooks/useSettings';
import AppText from '../AppText';
import Card, { Footnote, Section } from '../Card';
import ConfirmSheet from '../ConfirmSheet';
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
  const { bytes, clear, clearFailed } = useCachedData();
  const [confirming, setConfirming] = useState(false);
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
              onPress={() => setConfirming(true)}
            />
          </Card>
          {clearFailed && <ErrorText>The cached data couldn’t be cleared. Try again.</ErrorText>}
          <Footnote>
            Cached data lets you read offline. Clearing it keeps your history and theme.
          </Footnote>
        </Section>
      </Scroller>
      {confirming && (
        <ConfirmSheet
          title="Clear cached data?"
          action="Clear"
          onConfirm={clear}
          onClose={() => setConfirming(false)}
        >
          Nothing you have loaded can then be read offline until you load it again.
        </ConfirmSheet>
      )}
    </Screen>
  );
}
