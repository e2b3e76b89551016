import { useTips } from '../../lib/hooks/useTips';
import Announced from '../Announced';
import AppText from '../AppText';
import Card from '../Card';
import { ActionRow, NoteRow } from '../Row';
import Screen from '../Screen';
import Scroller from '../Scroller';
import SampleStoreSheet from './SampleStoreSheet';

const LEVELS = { small: 'Small tip', medium: 'Medium tip', large: 'Large tip' };

const OUTCOMES = {
  paid: 'Thank you for your tip!',
  pending: 'The store is still processing this tip. It will finish by itself.',
  refused: "Purchase couldn't be completed",
  replayed: 'The store finished an earlier tip, and charged nothing new.',
};

const ABSENCES = {
  offline: 'You’re offline. Tips need a connection.',
  silent: 'The store did not answer.',
  noStore: 'Tips need the App Store or Google Play, which is not available here.',
};

export default function TipScreen() {
  const { tips, loading, absence, reload, buy, buying, outcome } = useTips();
  return (
    <Screen title="Tip" parent="/settings">
      <Scroller>
        <AppText>
          Tips support the app’s development. They unlock nothing, and none goes to any candidate.
        </AppText>
        <Card>
          {tips.map(({ level, price }) => (
            <ActionRow
              key={level}
              label={LEVELS[level]}
              value={<AppText variant="strong">{price}</AppText>}
              disabled={buying}
              onPress={() => buy(level)}
            />
          ))}
          {loading && <NoteRow busy>Asking the store for prices…</NoteRow>}
          {absence && <NoteRow>{ABSENCES[absence]}</NoteRow>}
          {absence && <ActionRow label="Retry" onPress={reload} />}
        </Card>
        {OUTCOMES[outcome] && (
          <Announced
            role="alert"
            variant="strong"
            tone={outcome === 'refused' ? 'negative' : 'text'}
          >
            {OUTCOMES[outcome]}
          </Announced>
        )}
      </Scroller>
      <SampleStoreSheet />
    </Screen>
  );
}
