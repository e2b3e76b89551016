import { compact } from 'es-toolkit';
import { StyleSheet, View } from 'react-native';
import { scaledWidth } from '../../lib/device/platform';
import { cycleLabel } from '../../lib/finance/cycles';
import { dotted, roundMoney, spoken } from '../../lib/format';
import { useAnnouncement } from '../../lib/hooks/useAnnouncement';
import { space } from '../../lib/theme';
import AppText from '../AppText';
import Icon from '../Icon';
import Money from '../Money';
import Touchable from '../Touchable';
import { electionText, headlineOf, throughText } from './figures';
import Shares from './Shares';

const NARROWEST = 150;
const DIGIT_WIDTH = 17;

function Action({ label, icon, ...props }) {
  return (
    <Touchable style={styles.action} {...props}>
      <AppText variant="control" tone="accent">
        {label}
      </AppText>
      <Icon name={icon} tone="accent" size={18} />
    </Touchable>
  );
}

/** The total raised, what it covers, and its bar. */
export default function Headline({ cycle, reported, election, shares, onExplain, onCompare }) {
  const headline = headlineOf(reported);
  const captions = reported
    ? compact([
        dotted(headline?.label, cycleLabel(cycle)),
        throughText(reported),
        electionText(election, reported),
      ])
    : [`No reported totals were found for ${cycleLabel(cycle)}, so these are sums of records.`];
  const figure = headline ? roundMoney(headline.cents) : '';
  // The actions drop below a figure that needs the room.
  const width = Math.max(NARROWEST, figure.length * DIGIT_WIDTH);
  useAnnouncement(spoken(figure, captions[0]));
  return (
    <View style={styles.headline}>
      <View style={styles.columns}>
        <View accessible role="status" style={[styles.total, { flexBasis: scaledWidth(width) }]}>
          {headline && <Money variant="headline" round cents={headline.cents} />}
          {captions.map((caption) => (
            <AppText key={caption} variant="caption">
              {caption}
            </AppText>
          ))}
        </View>
        <View>
          <Action label="Explain" icon="info" onPress={onExplain} />
          {onCompare && (
            <Action label="Cycles" aria-label="Compare cycles" icon="bars" onPress={onCompare} />
          )}
        </View>
      </View>
      <Shares shares={shares} />
    </View>
  );
}

const styles = StyleSheet.create({
  headline: { paddingHorizontal: space.lg, paddingTop: space.xs, paddingBottom: space.sm },
  columns: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center' },
  total: { flexGrow: 1, flexShrink: 1, paddingVertical: space.xs },
  action: {
    flexDirection: 'row',
    justifyContent: 'space-between',
    alignItems: 'center',
    gap: space.xs,
  },
});
