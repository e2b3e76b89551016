import { uniq } from 'es-toolkit';
import { partyLabel, seatParts, statusLabel } from '../../lib/finance/candidates';
import { areReportsDue, cycleLabel } from '../../lib/finance/cycles';
import { dotted, roundMoney, spoken } from '../../lib/format';
import { centsRaised, ranInSpecial, yearsRun } from '../../lib/search/results';
import AppText from '../AppText';
import Badge from '../Badge';
import Bar from '../Bar';
import Money from '../Money';
import Row from '../Row';

function raisedText({ from, through }) {
  if (!from || !through) return 'Raised for this election';
  return `Raised in ${uniq([from, through].map((day) => day.slice(0, 4))).join('–')}`;
}

function electionsText(result) {
  const { election } = result;
  if (!ranInSpecial(result)) return `${election} election`;
  return yearsRun(result).includes(election)
    ? `${election - 1} special and ${election} elections`
    : `${election - 1} special election`;
}

/**
 * `race` is given when the results are one race, which the heading names. Its `largest` is the most
 * that anyone still in it raised, and `hasSpecial` says that some ran in a special election.
 */
export default function CandidateRow({ item, race, onOpen }) {
  const { row, seat, election, inactive } = item;
  const cents = centsRaised(row);
  const facts = [
    ...(race ? [] : [...seatParts(seat), cycleLabel(election)]),
    statusLabel(seat, election),
  ];
  const elections = (race?.hasSpecial || ranInSpecial(item)) && electionsText(item);
  const raisedIn = cents && raisedText(row.raised);
  const noTotal =
    !cents &&
    (race || row.raised) &&
    (areReportsDue(election) ? 'No total listed' : 'No total yet');
  return (
    <Row
      testID="candidate-row"
      label={row.name}
      labelVariant="strong"
      value={
        cents ? (
          <Money round cents={cents} />
        ) : (
          noTotal && <AppText variant="caption">{noTotal}</AppText>
        )
      }
      captions={
        race
          ? [dotted(...facts, raisedIn), elections]
          : [dotted(...facts), dotted(elections, raisedIn)]
      }
      aria-label={spoken(
        row.name,
        cents ? roundMoney(cents) : noTotal,
        ...facts,
        elections,
        raisedIn,
        partyLabel(row),
      )}
      onPress={() => onOpen(item)}
    >
      <Badge>{partyLabel(row)}</Badge>
      {race?.largest > 0 && cents > 0 && !inactive && (
        <Bar parts={[{ tone: 'accent', share: cents / race.largest }]} />
      )}
    </Row>
  );
}
