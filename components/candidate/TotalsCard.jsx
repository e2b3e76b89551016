import { cycleLabel } from '../../lib/finance/cycles';
import { CATEGORY_LABELS } from '../../lib/finance/filings';
import { recordCount, sharesOf, totalsFigures } from '../../lib/finance/summary';
import { counted, dayText, dotted, money, spoken } from '../../lib/format';
import AppText from '../AppText';
import Card, { Footnote, Section } from '../Card';
import Money from '../Money';
import ProblemRow, { anyFailed } from '../Problem';
import Row, { Block, NoteRow } from '../Row';
import { NO_REPORTS, PARTIAL } from '../wording';
import Shares from './Shares';

const CERTAINTY = { exact: '', about: 'about ', atLeast: 'at least ' };

const QUIET_LINES = [
  { label: 'Party committees', centsIn: ({ party }) => party },
  { label: "The candidate's own gifts", centsIn: ({ candidate }) => candidate },
  { label: 'Transfers', centsIn: ({ transfers }) => transfers, caption: 'Not in the total above' },
  { label: 'Refunds', centsIn: ({ refunds }) => -refunds, caption: 'Not subtracted above' },
];

function CategoryRow({ category, figure, records, estimate, missing, onPress }) {
  const label = CATEGORY_LABELS[category];
  const { count, certainty } = records ? recordCount(records, estimate) : {};
  const captions = [
    records ? `${CERTAINTY[certainty]}${counted(count, 'record')} of $100 or more` : missing,
    figure?.partial && PARTIAL,
  ];
  return (
    <Row
      icon={category}
      iconTone={category}
      label={label}
      value={figure && <Money cents={figure.cents} />}
      captions={captions}
      aria-label={spoken(label, figure && money(figure.cents), ...captions)}
      onPress={onPress}
    />
  );
}

function Headline({ reported, figures }) {
  return (
    <Block>
      {reported?.contributions !== undefined && (
        <Money variant="headline" cents={reported.contributions} selectable />
      )}
      <AppText variant="caption">
        {reported
          ? dotted(
              'Total contributions',
              reported.through && `Reported through ${dayText(reported.through)}`,
            )
          : 'No reported totals were found for this cycle, so these are sums of records.'}
      </AppText>
      <Shares shares={sharesOf(figures, Boolean(reported))} />
    </Block>
  );
}

function ReportedNotes({ reported }) {
  return (
    <Footnote>
      Individual and PAC are the campaign’s reported totals and include gifts under $100. PAC
      includes other campaigns’ committees. Corporate is summed from records; it is already part of
      the Individual total, and is taken out of it in the bar.
      {reported.transfers !== 0 &&
        ' Transfers include joint fundraising, whose donors appear in the lists, so a list’s sum can exceed these.'}
    </Footnote>
  );
}

export default function TotalsCard({ campaign, records, noReports, loads, onOpenSegment }) {
  const { cycle, reported, totals, committees } = campaign;
  const { summary, largest, corporate, estimates } = records;
  const recordLoads = [committees, largest];
  const needs = reported || !totals.value ? [totals] : recordLoads;
  // A corporate sum that is about to be replaced is not worth showing.
  const categories = summary && {
    ...summary.categories,
    ...(corporate.busy && !corporate.value && { corporate: undefined }),
  };
  const figures = totalsFigures(reported, categories);
  const shows = totals.value && (reported || summary) && !noReports;

  function placeholder() {
    if (anyFailed(needs)) return <ProblemRow loads={[...needs, ...loads]} />;
    return <NoteRow busy={!noReports}>{noReports ? NO_REPORTS : 'Loading totals…'}</NoteRow>;
  }

  return (
    <Section testID="totals-card" title={cycle ? `Totals, ${cycleLabel(cycle)}` : 'Totals'}>
      {shows ? (
        <Card>
          <Headline reported={reported} figures={figures} />
          {['individual', 'pac', 'corporate'].map((category) => (
            <CategoryRow
              key={category}
              category={category}
              figure={figures[category]}
              records={categories?.[category]}
              estimate={estimates[category]}
              missing={anyFailed(recordLoads) ? 'Records not loaded' : 'Counting records…'}
              onPress={() => onOpenSegment(category)}
            />
          ))}
          {QUIET_LINES.filter(({ centsIn }) => reported && centsIn(reported)).map(
            ({ label, centsIn, caption }) => (
              <Row
                key={label}
                label={label}
                tone="secondary"
                captions={[caption]}
                value={<Money variant="body" cents={centsIn(reported)} />}
              />
            ),
          )}
          {corporate.error && <ProblemRow loads={[corporate]} />}
        </Card>
      ) : (
        <Card>{placeholder()}</Card>
      )}
      {reported && <ReportedNotes reported={reported} />}
    </Section>
  );
}
