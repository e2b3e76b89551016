import { partyLabel, seatParts } from '../../lib/finance/candidates';
import { cycleLabel, latestCycle } from '../../lib/finance/cycles';
import { dotted, spoken } from '../../lib/format';
import Badge from '../Badge';
import Row from '../Row';

export default function CandidateRow({ item: candidate, onOpen }) {
  const seat = seatParts(candidate);
  const cycle = cycleLabel(latestCycle(candidate));
  return (
    <Row
      testID="candidate-row"
      label={candidate.name}
      labelVariant="strong"
      captions={[dotted(...seat, cycle)]}
      aria-label={spoken(candidate.name, ...seat, cycle, partyLabel(candidate))}
      onPress={() => onOpen(candidate)}
    >
      <Badge>{partyLabel(candidate)}</Badge>
    </Row>
  );
}
