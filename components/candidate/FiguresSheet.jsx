import { compact } from 'es-toolkit';
import { cycleLabel } from '../../lib/finance/cycles';
import { otherReceipts, ownMoney } from '../../lib/finance/totals';
import { money } from '../../lib/format';
import Card from '../Card';
import Money from '../Money';
import Row from '../Row';
import Scroller from '../Scroller';
import Sheet from '../Sheet';
import { CORPORATE_NOTE, PARTIAL } from '../wording';
import { headlineOf, OTHER_NOTE, SOURCE_LABELS, throughText } from './figures';

const ELECTION_SPANS = {
  S: 'A Senate election spans three cycles, so a senator’s money for one race is spread over three of these.',
  P: 'A presidential election spans two cycles, so one race’s money can be spread over two of these.',
};

const part = (label, cents) => (cents ? `${label}: ${money(cents)}.` : undefined);

function explanationsOf({ candidate, cycle, reported = {} }, sums) {
  const headline = headlineOf(reported);
  const ofRecords = (category) => sums[category]?.partial && PARTIAL;
  return compact([
    headline && {
      ...headline,
      notes: [
        headline.label === 'Total raised'
          ? 'Everything that came in: gifts, loans, transfers and the rest, as the campaign reported it.'
          : 'Gifts only, as the campaign reported them.',
        throughText(reported),
      ],
    },
    {
      label: SOURCE_LABELS.individual,
      cents: sums.individual?.cents,
      notes: [
        'Gifts from people, those under $100 too. Only records of $100 or more are counted and listed.',
        part('Too small to be listed by name', reported.unitemized),
        ofRecords('individual'),
      ],
    },
    {
      label: SOURCE_LABELS.pac,
      cents: sums.pac?.cents,
      notes: [
        'A political action committee pools money from the staff of a company, or the members of a union or cause. The reported total also includes other campaigns’ committees.',
        ofRecords('pac'),
      ],
    },
    {
      label: SOURCE_LABELS.corporate,
      cents: sums.corporate?.cents,
      notes: [
        CORPORATE_NOTE,
        'It is summed from records. The reported Individual total already includes it, so the bar takes it out of that share.',
        ofRecords('corporate'),
      ],
    },
    {
      label: 'Party committees',
      cents: reported.party,
      notes: [
        'Gifts from a party’s national, state or local committees. In the bar they are part of Other.',
      ],
    },
    {
      label: SOURCE_LABELS.own,
      cents: ownMoney(reported),
      notes: [
        'What the candidate gave or lent to the campaign. A loan may be paid back.',
        part('Gifts', reported.candidate),
        part('Loans', reported.candidateLoans),
      ],
    },
    {
      label: SOURCE_LABELS.transfers,
      cents: reported.transfers,
      notes: [
        'Money moved in from a joint fundraiser or the candidate’s other committees. The donors behind a transfer appear in the lists, so a list’s sum can exceed the figures above.',
      ],
    },
    {
      label: SOURCE_LABELS.other,
      cents: otherReceipts(reported) || undefined,
      notes: [`${OTHER_NOTE}.`],
    },
    {
      label: 'Refunds',
      cents: reported.refunds && -reported.refunds,
      notes: ['Gifts that were paid back. They are not subtracted from any figure here.'],
    },
    {
      label: 'Memo',
      notes: [
        'A record that explains another, such as the name of a website that passed a gift on. Counting it would count the gift twice, so most memos are listed but not summed.',
      ],
    },
    {
      label: `The ${cycleLabel(cycle)} cycle`,
      notes: ['Every figure covers these two years.', ELECTION_SPANS[candidate.office]],
    },
  ]);
}

/** Each figure of the totals card to the cent, with the lesser ones, explained. */
export default function FiguresSheet({ campaign, sums, onClose }) {
  return (
    <Sheet title="About these figures" onClose={onClose}>
      <Scroller>
        <Card>
          {explanationsOf(campaign, sums).map(({ label, cents, notes }) => (
            <Row
              key={label}
              label={label}
              labelVariant="strong"
              value={cents !== undefined && <Money cents={cents} />}
              captions={notes}
            />
          ))}
        </Card>
      </Scroller>
    </Sheet>
  );
}
