/** How old a screen's data is. Each part takes the screen's loads (lib/fec/loadShape.js). */
import { compact, sumBy, uniq } from 'es-toolkit';
import { useState } from 'react';
import { RefreshControl, View } from 'react-native';
import { scaledWidth } from '../lib/device/platform';
import { dotted, momentText } from '../lib/format';
import { useAnnouncement } from '../lib/hooks/useAnnouncement';
import { useOnline } from '../lib/hooks/useConnection';
import { useHasUnsaved } from '../lib/hooks/useHasUnsaved';
import { paletteStyles, usePalette } from '../lib/hooks/usePalette';
import { corner, space } from '../lib/theme';
import Announced from './Announced';
import AppText from './AppText';
import Button from './Button';
import { ProblemText, retryAll, RetryButton } from './Problem';

const refreshAll = (loads) => Promise.all(loads.map((load) => load.refresh?.()));

/** When the oldest of the loads was retrieved. Infinity if none has been. */
export const oldestOf = (loads) => Math.min(...loads.map(({ fetchedAt }) => fetchedAt ?? Infinity));

/** What is known to be wrong with saved data, besides its age. */
export const cautionsOf = (loads) =>
  uniq(
    compact(
      loads.map(
        ({ lacks, hasChanged }) => lacks || (hasChanged && 'The FEC has newer records than these.'),
      ),
    ),
  );

/** The first load is what the screen is for. Until it has something, there is no age to give. */
function useFreshness(loads) {
  const online = useOnline();
  const oldest = loads[0]?.value ? oldestOf(loads) : Infinity;
  const failed = loads.filter(({ failure }) => failure);
  return {
    updated: oldest < Infinity && `Last updated ${momentText(oldest)}`,
    warns: !online || failed.length > 0 || cautionsOf(loads).length > 0,
    online,
    failed,
  };
}

/** The banner over saved data, when the device is offline, the provider failed or it is outdated. */
export function SavedDataBanner({ loads }) {
  const styles = useStyles();
  const { updated, warns, online, failed } = useFreshness(loads);
  const headline = updated && warns && dotted(online ? 'Saved data' : 'Offline', updated);
  useAnnouncement(headline);
  if (!headline) return null;
  const cause = online && failed.find(({ failure }) => failure.kind !== 'offline');
  const behind = loads.find(({ replaced, busy, failure }) => replaced && !busy && !failure);
  return (
    <View testID="offline-banner" role="status" style={styles.banner}>
      <AppText variant="control" tone="warning">
        {headline}
      </AppText>
      {cautionsOf(loads).map((caution) => (
        <AppText key={caution} variant="caption" tone="warning">
          {caution}
        </AppText>
      ))}
      {online && behind && (
        <RetryButton
          tone="warning"
          label="Update"
          onPress={behind.canLoadAll ? behind.loadAll : behind.more}
        />
      )}
      {cause && <ProblemText error={cause.failure} variant="caption" tone="warning" />}
      {online && failed.some(({ retry }) => retry) && (
        <RetryButton tone="warning" onPress={() => retryAll(loads)} />
      )}
    </View>
  );
}

/** The age, when there is no banner, and what could not be read or saved. `children` head it. */
export function LastUpdated({ loads, children }) {
  const styles = useStyles();
  const { updated, warns } = useFreshness(loads);
  const showsAge = updated && !warns;
  const hasUnsaved = useHasUnsaved();
  const unreadable = sumBy(loads, (load) => load.unreadable ?? 0);
  return (
    <>
      {(showsAge || children) && (
        <View style={styles.line}>
          <View style={styles.age}>
            {children}
            {showsAge && <AppText variant="caption">{updated}</AppText>}
          </View>
          {showsAge && loads.some(({ refresh }) => refresh) && (
            <Button
              kind="plain"
              label="Refresh"
              disabled={loads.some(({ busy }) => busy)}
              onPress={() => refreshAll(loads)}
            />
          )}
        </View>
      )}
      {updated && hasUnsaved && (
        <Announced variant="caption" tone="warning" style={styles.note}>
          New data was not saved for offline use, because there is no room for it.
        </Announced>
      )}
      {unreadable > 0 && (
        <Announced variant="caption" tone="warning" style={styles.note}>
          {unreadable === 1
            ? 'A record could not be read and is left out.'
            : 'Some records could not be read and are left out.'}
        </Announced>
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
  age: { flexGrow: 1, flexShrink: 1, flexBasis: scaledWidth(200) },
  note: { paddingHorizontal: space.xs },
}));
