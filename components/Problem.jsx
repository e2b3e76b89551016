import { formatDistanceToNowStrict } from 'date-fns/formatDistanceToNowStrict';
import { View } from 'react-native';
import { config } from '../lib/config';
import { useRetryWait } from '../lib/hooks/useRetryWait';
import AppText from './AppText';
import Button from './Button';
import { Block } from './Row';

const DEMO_KEY_HELP =
  'This build uses DEMO_KEY, which allows only a few requests an hour. Get a free key at api.data.gov/signup and set FEC_API_KEY.';

function rateLimitNotes({ reopensAt }) {
  return [
    reopensAt > Date.now() + 60_000 &&
      `The FEC asks for a longer wait: ${formatDistanceToNowStrict(reopensAt, { roundingMethod: 'ceil' })}.`,
    config.apiKey === 'DEMO_KEY' && DEMO_KEY_HELP,
  ].filter(Boolean);
}

/** What went wrong, in plain words. Only a provider error's own message is ever shown. */
export function ProblemText({ error, variant, tone }) {
  return (
    <View role="alert">
      <AppText variant={variant} tone={tone}>
        {error.kind ? error.message : 'Something went wrong while loading this.'}
      </AppText>
      {error.kind === 'rateLimit' &&
        rateLimitNotes(error).map((note) => (
          <AppText key={note} variant="caption" tone={tone}>
            {note}
          </AppText>
        ))}
    </View>
  );
}

export function RetryButton(props) {
  const wait = useRetryWait();
  return (
    <Button
      kind="plain"
      label={wait ? `Retry in ${wait} s` : 'Retry'}
      disabled={wait > 0}
      style={{ alignSelf: 'flex-start', paddingHorizontal: 0 }}
      {...props}
    />
  );
}

/** A card's row for the first of the loads that failed. Retry repeats each one that did. */
export default function ProblemRow({ loads }) {
  const failed = loads.filter(({ error }) => error);
  return (
    <Block>
      <ProblemText error={failed[0].error} />
      <RetryButton onPress={() => failed.forEach(({ retry }) => retry())} />
    </Block>
  );
}

export const anyFailed = (loads) => loads.some(({ error }) => error);
