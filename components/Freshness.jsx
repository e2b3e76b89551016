/** How old a screen's data is. Each part takes the screen's loads, as `useSource` gives them. */
import { sumBy } from 'es-toolkit';
import { useState } from 'react';
import { RefreshControl, View } from 'react-native';
import { dotted, momentText } from '../lib/format';
import { paletteStyles, usePalette } from '../lib/hooks/usePalette';
import { useOnline } from '../lib/hooks/useSource';
import { corner, space } from '../lib/theme';
import AppText from './AppText';
import Button from './Button';
import { ProblemText, RetryButton } from './Problem';

const refreshAll = (loads) => Promise.all(loads.map((load) => load.refresh?.()));

function useFreshness(loads) {
  const online = useOnline();
  const oldest = Math.min(...loads.map(({ fetchedAt }) => fetchedAt ?? Infinity));
  const failed = loads.filter(({ failure }) => failure);
  return {
    updated: oldest < Infinity && `Last updated ${momentText(oldest)}`,
    warns: !online || failed.length > 0,
    online,
    failed,
  };
}

/** The banner over saved data, when the device is offline or the provider failed. */
export function SavedDataBanner({ loads }) {
  const styles = useStyles();
  const { updated, warns, online, failed } = useFreshness(loads);
  if (!updated || !warns) return null;
  const cause = online && failed.find(({ failure }) => failure.kind !== 'offline');
  const retries = failed.filter(({ retry }) => retry);
  return (
    <View testID="offline-banner" role="status" style={styles.banner}>
      <AppText variant="control" tone="warning">
        {dotted(online ? 'Saved data' : 'Offline', updated)}
      </AppText>
      {cause && <ProblemText error={cause.failure} variant="caption" tone="warning" />}
      {online && retries.length > 0 && (
        <RetryButton tone="warning" onPress={() => retries.forEach(({ retry }) => retry())} />
      )}
    </View>
  );
}

/** The quiet line that gives the age when there is no banner, and owns up to unreadable records. */
export function LastUpdated({ loads }) {
  const styles = useStyles();
  const { updated, warns } = useFreshness(loads);
  const unreadable = sumBy(loads, (load) => load.unreadable ?? 0);
  return (
    <>
      {updated && !warns && (
        <View style={styles.line}>
          <AppText variant="caption" style={styles.age}>
            {updated}
          </AppText>
          {loads.some(({ refresh }) => refresh) && (
            <Button
              kind="plain"
              label="Refresh"
              disabled={loads.some(({ busy }) => busy)}
              onPress={() => refreshAll(loads)}
            />
          )}
        </View>
      )}
      {unreadable > 0 && (
        <AppText role="status" variant="caption" tone="warning" style={styles.note}>
          {unreadable === 1
            ? 'A record could not be read and is left out.'
            : 'Some records could not be read and are left out.'}
        </AppText>
      )}
      {loads.some(({ startedOver }) => startedOver) && (
        <AppText role="status" variant="caption" style={styles.note}>
          The FEC updated these records, so they were loaded again from the start.
        </AppText>
      )}
    </>
  );
}

/** A scroll view's `refreshControl`. */
export function PullToRefresh({ loads, ...props }) {
  const [refreshing, setRefreshing] = useState(false);
  const { accent, card } = usePalette();
  async function refresh() {
    setRefreshing(true);
    await refreshAll(loads);
    setRefreshing(false);
  }
  return (
    <RefreshControl
      refreshing={refreshing}
      onRefresh={refresh}
      tintColor={accent}
      colors={[accent]}
      progressBackgroundColor={card}
      {...props}
    />
  );
}

const useStyles = paletteStyles((palette) => ({
  banner: {
    marginHorizontal: space.lg,
    marginBottom: space.sm,
    paddingHorizontal: space.md,
    paddingVertical: space.sm,
    borderRadius: corner.control,
    backgroundColor: palette.warningFill,
  },
  line: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center', paddingLeft: space.xs },
  age: { flexGrow: 1 },
  note: { paddingHorizontal: space.xs },
}));
