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
import { headlineOf, SOURCE_LABELS, throughText } from './figures';

const ELECTION_SPANS = {
  S: 'A Senate election spans three cycles. Search results show its whole total.',
  P: 'A presidential election spans two cycles. Search results show its whole total.',
};

const part = (label, cents) => (cents ? `${label}: ${money(cents)}.` : undefined);

function explanationsOf({ candidate, cycle, committees, reported = {} }, sums) {
  const headline = headlineOf(reported);
  const ofRecords = (category) => sums[category]?.partial && PARTIAL;
  return compact([
    headline && {
      ...headline,
      notes: [
        headline.label === 'Total raised'
          ? 'Everything that came in: contributions, loans, transfers and the rest, as the campaign reported it, before refunds.'
          : 'Contributions only, as the campaign reported them.',
        throughText(reported),
      ],
    },
    {
      label: SOURCE_LABELS.individual,
      cents: sums.individual?.cents,
      notes: [
        'Contributions from people, those under $100 too. Only those of $100 or more are listed, so the list has a sum of its own.',
        part('Unitemized, so listed under no name', reported.unitemized),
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
    sums.pac?.cents > 0 && {
      label: 'Companies’ and other PACs, by kind',
      filter: { type: 'pac', group: 'kind' },
    },
    {
      label: 'Party committees',
      cents: reported.party,
      notes: [
        'Contributions from a party’s national, state or local committees. In the bar they are part of Other.',
      ],
    },
    {
      label: SOURCE_LABELS.own,
      cents: ownMoney(reported),
      notes: [
        'What the candidate gave or lent to the campaign. A loan may be paid back.',
        part('Given', reported.candidate),
        part('Lent', reported.candidateLoans),
        committees?.some(({ converted }) => converted) &&
          'A PAC’s report does not set the candidate’s money apart, so this is its loans and the contributions on none of its other lines.',
      ],
    },
    {
      label: SOURCE_LABELS.transfers,
      cents: reported.transfers,
      notes: [
        'Money moved in from a joint fundraiser or the candidate’s other committees. The contributors behind a transfer appear in the lists, so a list’s sum can exceed the figures above.',
      ],
    },
    {
      label: SOURCE_LABELS.other,
      cents: otherReceipts(reported) || undefined,
      notes: [
        'Parties, other loans, federal funds, interest and money back from vendors. In the bar it also holds any source under 1%.',
      ],
    },
    {
      label: 'Refunds',
      cents: reported.refunds && -reported.refunds,
      notes: [
        'Contributions that were paid back. Reported totals are before refunds. Rankings, lists and the Corporate sum are after those of $100 or more.',
      ],
    },
    {
      label: 'Ties',
      notes: [
        'The law caps what a contributor may give for each election, with the primary and the general counted separately. Many give the most allowed, so ties are usual.',
      ],
    },
    {
      label: 'Passed on',
      notes: [
        'A committee or a website can collect people’s contributions and pass them on. Each counts once, under the person who gave it.',
      ],
    },
    {
      label: `The ${cycleLabel(cycle)} cycle`,
      notes: ['Every figure covers these two years.', ELECTION_SPANS[candidate.office]],
    },
  ]);
}

/** Each figure of the totals card to the cent, with the lesser ones, explained. */
export default function FiguresSheet({ campaign, sums, onOpen, onClose }) {
  return (
    <Sheet title="About these figures" onClose={onClose}>
      <Scroller>
        <Card>
          {explanationsOf(campaign, sums).map(({ label, cents, notes, filter }) => (
            <Row
              key={label}
              label={label}
              labelVariant="strong"
              value={cents !== undefined && <Money cents={cents} />}
              captions={notes}
              onPress={filter && (() => onOpen(filter))}
            />
          ))}
        </Card>
      </Scroller>
    </Sheet>
  );
}
