import { useTips } from '../../lib/hooks/useTips';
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
};

export default function TipScreen() {
  const { tips, loading, reload, buy, buying, outcome } = useTips();
  const noStore = !loading && tips.length === 0;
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
          {noStore && (
            <NoteRow>Tips need the App Store or Google Play, which is not available here.</NoteRow>
          )}
          {noStore && <ActionRow label="Retry" onPress={reload} />}
        </Card>
        {OUTCOMES[outcome] && (
          <AppText role="alert" variant="strong" tone={outcome === 'refused' ? 'negative' : 'text'}>
            {OUTCOMES[outcome]}
          </AppText>
        )}
      </Scroller>
      <SampleStoreSheet />
    </Screen>
  );
}
