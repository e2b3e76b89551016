import { formatDistanceStrict } from 'date-fns/formatDistanceStrict';
import { View } from 'react-native';
import { config } from '../lib/config';
import { useAnnouncement } from '../lib/hooks/useAnnouncement';
import { useRetryWait } from '../lib/hooks/useRetryWait';
import AppText from './AppText';
import Button from './Button';
import { Block } from './Row';

const MINUTE_S = 60;

const DEMO_KEY_HELP =
  'This build uses DEMO_KEY, which allows only a few requests an hour. Get a free key at api.data.gov/signup and set FEC_API_KEY.';

const longWait = (seconds) =>
  formatDistanceStrict(0, seconds * 1000, {
    roundingMethod: 'ceil',
    unit: seconds <= 120 * MINUTE_S ? 'minute' : 'hour',
  });

/** Only a provider error's own message is ever shown. */
function messageOf(error, wait) {
  if (error.kind !== 'rateLimit')
    return error.kind ? error.message : 'Something went wrong while loading this.';
  if (!wait) return 'The FEC was busy. You can try again now.';
  return wait > MINUTE_S ? `Too many requests, try again in ${longWait(wait)}` : error.message;
}

/** What went wrong, in plain words. */
export function ProblemText({ error, variant, tone }) {
  const wait = useRetryWait();
  const message = messageOf(error, wait);
  useAnnouncement(message);
  return (
    <View role="alert">
      <AppText variant={variant} tone={tone}>
        {message}
      </AppText>
      {error.kind === 'rateLimit' && config.apiKey === 'DEMO_KEY' && (
        <AppText variant="caption" tone={tone}>
          {DEMO_KEY_HELP}
        </AppText>
      )}
    </View>
  );
}

export function RetryButton(props) {
  const wait = useRetryWait();
  return (
    <Button
      kind="plain"
      label={wait ? `Retry in ${wait > MINUTE_S ? longWait(wait) : `${wait} s`}` : 'Retry'}
      disabled={wait > 0}
      style={{ alignSelf: 'flex-start', paddingHorizontal: 0 }}
      {...props}
    />
  );
}

export const retryAll = (loads) => loads.forEach(({ retry }) => retry?.());

export const firstError = (loads) => loads.find(({ error }) => error)?.error;

/** A card's row for an error. Retry repeats whichever of the screen's `loads` failed. */
export default function ProblemRow({ error, loads }) {
  return (
    <Block>
      <ProblemText error={error} />
      <RetryButton onPress={() => retryAll(loads)} />
    </Block>
  );
}
