import { compact } from 'es-toolkit';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { cycleLabel, noReportsText } from '../../lib/finance/cycles';
import { sharesOf } from '../../lib/finance/totals';
import { dotted, roundMoney, spoken } from '../../lib/format';
import { space } from '../../lib/theme';
import AppText from '../AppText';
import Card from '../Card';
import Icon from '../Icon';
import Money from '../Money';
import ProblemRow, { firstError } from '../Problem';
import Row, { NoteRow } from '../Row';
import Touchable from '../Touchable';
import { whenChanged } from '../whenChanged';
import { PARTIAL, sizeText } from '../wording';
import {
  listNotices,
  headlineOf,
  OTHER_NOTE,
  otherSourcesOf,
  SOURCE_LABELS,
  SUMS,
  sumsOf,
  throughText,
} from './figures';
import FiguresSheet from './FiguresSheet';
import Shares from './Shares';

const Headline = whenChanged(function Headline({ cycle, reported, shares, onPress }) {
  const headline = headlineOf(reported);
  const captions = reported
    ? compact([dotted(headline?.label, cycleLabel(cycle)), throughText(reported)])
    : [`No reported totals were found for ${cycleLabel(cycle)}, so these are sums of records.`];
  return (
    <Touchable style={styles.headline} onPress={onPress}>
      <View style={styles.total}>
        {headline && <Money variant="headline" round cents={headline.cents} />}
        <View style={styles.explain}>
          <AppText variant="control" tone="accent">
            Explain
          </AppText>
          <Icon name="info" tone="accent" size={18} />
        </View>
      </View>
      {captions.map((caption) => (
        <AppText key={caption} variant="caption">
          {caption}
        </AppText>
      ))}
      <Shares shares={shares} />
    </Touchable>
  );
});

function SumRow({ category, sum, records, missing, onPress }) {
  const label = SOURCE_LABELS[category];
  const known = records && (records.exact || records.size.count > 0);
  const count = known ? `${sizeText(records.size)} of $100 or more` : missing;
  const captions = [count, sum?.partial && PARTIAL];
  return (
    <Row
      tight
      icon={category}
      iconTone={category}
      label={label}
      value={sum && <Money round cents={sum.cents} />}
      captions={captions}
      aria-label={spoken(label, sum && roundMoney(sum.cents), ...captions)}
      onPress={onPress}
    />
  );
}

export default function TotalsCard({
  campaign,
  records,
  noReports,
  loads,
  onOpenSegment,
  onOpenCandidate,
}) {
  const [explaining, setExplaining] = useState(false);
  const { cycle, reported, totals, committeeLoads } = campaign;
  const summary = records.value;
  const recordsError = firstError([...committeeLoads, records]);
  const sums = sumsOf(reported, summary);

  if (!totals.value || !(reported || summary) || noReports) {
    const error = totals.error ?? recordsError;
    return (
      <Card testID="totals-card">
        {error ? (
          <ProblemRow {...{ error, loads }} />
        ) : (
          <NoteRow busy={!noReports}>
            {noReports ? noReportsText(cycle) : 'Loading totals…'}
          </NoteRow>
        )}
      </Card>
    );
  }

  function missing() {
    if (summary && !records.busy) return 'None in the records loaded so far';
    return recordsError ? 'Records not loaded' : 'Counting records…';
  }
  return (
    <>
      <Card testID="totals-card">
        <Headline
          {...{ cycle, reported }}
          shares={sharesOf(reported, sums)}
          onPress={() => setExplaining(true)}
        />
        {listNotices(campaign).map(({ text, otherId }) => (
          <Row
            key={text}
            tight
            label={text}
            labelVariant="caption"
            tone="warning"
            onPress={otherId && (() => onOpenCandidate(otherId))}
          />
        ))}
        {SUMS.map((category) => (
          <SumRow
            key={category}
            category={category}
            sum={sums[category]}
            records={summary?.categories[category]}
            missing={missing()}
            onPress={() => onOpenSegment(category)}
          />
        ))}
        {otherSourcesOf(reported).map(([source, cents]) => (
          <Row
            key={source}
            tight
            icon={source}
            iconTone={source}
            label={SOURCE_LABELS[source]}
            captions={[source === 'other' && OTHER_NOTE]}
            value={<Money round cents={cents} />}
          />
        ))}
      </Card>
      {explaining && <FiguresSheet {...{ campaign, sums }} onClose={() => setExplaining(false)} />}
    </>
  );
}

const styles = StyleSheet.create({
  headline: { paddingHorizontal: space.lg, paddingVertical: space.sm },
  total: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center', columnGap: space.sm },
  explain: { flexDirection: 'row', alignItems: 'center', gap: space.xs, marginLeft: 'auto' },
});
