import { isEqual } from 'es-toolkit';
import { router } from 'expo-router';
import { memo, useEffect, useRef } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import { partyLabel, seatParts, STATUSES } from '../../lib/finance/candidates';
import { cycleLabel } from '../../lib/finance/cycles';
import { dotted } from '../../lib/format';
import { space } from '../../lib/theme';
import AppText from '../AppText';
import Badge from '../Badge';
import Chip, { ChipStrip } from '../Chip';

function CandidateHeader({ candidate, cycle, cycles }) {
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
      <View style={styles.seat}>
        <AppText variant="caption">
          {dotted(...seatParts(candidate), STATUSES[candidate.status])}
        </AppText>
        <Badge>{partyLabel(candidate)}</Badge>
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

// The screen is drawn again for every page of records, and this part stays the same.
export default memo(CandidateHeader, isEqual);

const styles = StyleSheet.create({
  header: { gap: space.sm },
  seat: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center', columnGap: space.sm },
});
