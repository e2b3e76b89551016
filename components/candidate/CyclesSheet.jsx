import { cycleLabel } from '../../lib/finance/cycles';
import { reportedShares } from '../../lib/finance/totals';
import { useElections } from '../../lib/hooks/useCampaign';
import Card, { Footnote } from '../Card';
import Money from '../Money';
import ProblemRow, { firstError } from '../Problem';
import Row from '../Row';
import Scroller from '../Scroller';
import Sheet from '../Sheet';
import { headlineOf, throughText } from './figures';
import Shares from './Shares';

function CycleRow({ cycle, reported, onChoose }) {
  const headline = headlineOf(reported);
  return (
    <Row
      testID="cycle-total"
      label={cycleLabel(cycle)}
      value={headline && <Money round cents={headline.cents} />}
      captions={[
        !reported && 'Not loaded',
        reported?.receipts === undefined && headline?.label,
        reported?.through < `${cycle}-12-01` && throughText(reported),
      ]}
      onPress={() => onChoose(cycle)}
    >
      {reported && <Shares shares={reportedShares(reported)} />}
    </Row>
  );
}

/** Each cycle's total and bar, one above another, under its election's where that spans several. */
export default function CyclesSheet({ campaign, onChoose, onClose }) {
  const { elections, loads } = useElections(campaign);
  const error = firstError(loads);
  const cards = elections.some(({ receipts, cycles }) => receipts && cycles.length > 1)
    ? elections
    : [{ cycles: elections.flatMap(({ cycles }) => cycles).sort((a, b) => b.cycle - a.cycle) }];
  return (
    <Sheet title="Total raised in each cycle" onClose={onClose}>
      <Scroller>
        {error && (
          <Card>
            <ProblemRow {...{ error, loads }} />
          </Card>
        )}
        {cards.map(({ year, receipts, cycles }) => (
          <Card key={year ?? 'none'}>
            {receipts && (
              <Row
                testID="election-total"
                label={`${year} election`}
                labelVariant="heading"
                value={<Money round variant="heading" cents={receipts} />}
              />
            )}
            {cycles.map(({ cycle, reported }) => (
              <CycleRow key={cycle} {...{ cycle, reported, onChoose }} />
            ))}
          </Card>
        ))}
        <Footnote>
          As the campaign reported them, before refunds. Here Individual includes Corporate.
        </Footnote>
      </Scroller>
    </Sheet>
  );
}
