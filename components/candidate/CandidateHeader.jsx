import { router } from 'expo-router';
import { useEffect, useRef } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import { partyLabel, seatParts, statusLabel } from '../../lib/finance/candidates';
import { cycleLabel, electionFor } from '../../lib/finance/cycles';
import { dotted } from '../../lib/format';
import { useOpenScreen } from '../../lib/hooks/useNavigate';
import { raceLink } from '../../lib/navigation/raceLinks';
import { raceOf } from '../../lib/search/races';
import { space, TARGET } from '../../lib/theme';
import AppText from '../AppText';
import Badge from '../Badge';
import Chip, { ChipStrip } from '../Chip';
import Icon from '../Icon';
import Touchable from '../Touchable';

export default function CandidateHeader({ candidate, cycle, cycles }) {
  const openScreen = useOpenScreen();
  const race = cycle && raceOf(candidate, cycle);
  const screenWidth = useWindowDimensions().width;
  const strip = useRef();
  const chips = useRef();
  const chosen = useRef();
  function showChosen() {
    chosen.current?.measureLayout(chips.current, (x, _y, width) =>
      strip.current?.scrollTo({
        x: Math.max(0, x + width + space.xxl - screenWidth),
        animated: false,
      }),
    );
  }
  useEffect(showChosen, [cycle, screenWidth]);
  return (
    <View style={styles.header}>
      <AppText variant="caption">
        {dotted(...seatParts(candidate), statusLabel(candidate, electionFor(candidate, cycle)))}
      </AppText>
      <View style={styles.line}>
        <View style={styles.party}>
          <Badge>{partyLabel(candidate)}</Badge>
        </View>
        {race && (
          <Touchable style={styles.race} onPress={() => openScreen(raceLink(race))}>
            <AppText variant="control" tone="accent">
              Others in this race
            </AppText>
            <Icon name="forward" tone="accent" size={14} />
          </Touchable>
        )}
      </View>
      <ChipStrip ref={strip} chipsRef={chips} aria-label="Cycle" onContentSizeChange={showChosen}>
        {cycles.map((choice) => (
          <View key={choice} ref={choice === cycle ? chosen : undefined} collapsable={false}>
            <Chip
              label={cycleLabel(choice)}
              selected={choice === cycle}
              onPress={() => router.setParams({ cycle: choice })}
            />
          </View>
        ))}
      </ChipStrip>
    </View>
  );
}

const styles = StyleSheet.create({
  header: { gap: space.sm },
  line: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    justifyContent: 'space-between',
    columnGap: space.sm,
    minHeight: TARGET,
    // The link's own height is gap enough.
    marginVertical: -space.sm,
  },
  party: { paddingVertical: space.sm },
  race: { flexDirection: 'row', alignItems: 'center', gap: 2, maxWidth: '100%' },
});
