import { useEffect, useRef } from 'react';
import { ScrollView, StyleSheet, useWindowDimensions, View } from 'react-native';
import { partyLabel, seatParts, STATUSES } from '../../lib/finance/candidates';
import { cycleLabel } from '../../lib/finance/cycles';
import { dotted } from '../../lib/format';
import { space } from '../../lib/theme';
import AppText from '../AppText';
import Badge from '../Badge';
import Chip from '../Chip';

export default function CandidateHeader({ candidate, cycle, cycles, onChooseCycle }) {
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
      <AppText role="heading" aria-level={2} variant="title" sizeLimit={32} selectable>
        {candidate.name}
      </AppText>
      <AppText tone="secondary">
        {dotted(...seatParts(candidate), STATUSES[candidate.status])}
      </AppText>
      <Badge>{partyLabel(candidate)}</Badge>
      <ScrollView
        ref={strip}
        horizontal
        role="group"
        aria-label="Cycle"
        showsHorizontalScrollIndicator={false}
        style={styles.strip}
        onContentSizeChange={showChosen}
      >
        <View ref={chips} collapsable={false} style={styles.chips}>
          {cycles.map((choice) => (
            <View key={choice} ref={choice === cycle ? chosen : undefined} collapsable={false}>
              <Chip
                label={cycleLabel(choice)}
                selected={choice === cycle}
                onPress={() => onChooseCycle(choice)}
              />
            </View>
          ))}
        </View>
      </ScrollView>
    </View>
  );
}

const styles = StyleSheet.create({
  header: { gap: space.xs },
  strip: { marginHorizontal: -space.lg, marginTop: space.sm },
  chips: { flexDirection: 'row', gap: space.sm, paddingHorizontal: space.lg },
});
