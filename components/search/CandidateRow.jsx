import { uniq } from 'es-toolkit';
import { partyLabel, seatParts, STATUSES } from '../../lib/finance/candidates';
import { cycleLabel, noReportsText } from '../../lib/finance/cycles';
import { dotted, roundMoney, spoken } from '../../lib/format';
import AppText from '../AppText';
import Badge from '../Badge';
import Bar from '../Bar';
import Money from '../Money';
import Row from '../Row';

/** Someone who filed no report has a total of zero and no dates. */
export const centsRaised = ({ raised }) =>
  raised?.cents || raised?.through ? raised.cents : undefined;

function yearsOf({ from, through }) {
  return (
    from && through && `Raised in ${uniq([from, through].map((day) => day.slice(0, 4))).join('–')}`
  );
}

/** `largest` is the most that anyone in the race raised, when the results are one race. */
export default function CandidateRow({ item: { row, seat, election }, largest, onOpen }) {
  const cents = centsRaised(row);
  const hasMoney = cents !== undefined;
  const facts = [...seatParts(seat), cycleLabel(election), STATUSES[seat.status]];
  const raisedIn = hasMoney && (yearsOf(row.raised) || 'Raised for this election');
  const unreported = row.raised && !hasMoney && noReportsText(election);
  return (
    <Row
      testID="candidate-row"
      label={row.name}
      labelVariant="strong"
      value={
        hasMoney ? (
          <Money round cents={cents} />
        ) : (
          unreported && <AppText variant="caption">{unreported}</AppText>
        )
      }
      captions={[dotted(...facts), raisedIn]}
      aria-label={spoken(
        row.name,
        hasMoney && roundMoney(cents),
        unreported,
        ...facts,
        raisedIn,
        partyLabel(row),
      )}
      onPress={() => onOpen(row)}
    >
      <Badge>{partyLabel(row)}</Badge>
      {largest > 0 && hasMoney && <Bar parts={[{ tone: 'accent', share: cents / largest }]} />}
    </Row>
  );
}
