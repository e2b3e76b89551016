import { exclusionNote } from '../../lib/finance/counting';
import { countingNote, electionLabel, typeLabel } from '../../lib/finance/filings';
import { dayText, dotted, money, spoken } from '../../lib/format';
import Badge from '../Badge';
import Money from '../Money';
import Row from '../Row';

export default function ContributionRow({ item: row, onOpen }) {
  const name = row.contributorName ?? 'Name not reported';
  const facts = [
    row.date ? dayText(row.date) : 'Date not reported',
    typeLabel(row),
    electionLabel(row),
  ];
  const note = row.counts ? countingNote(row) : dotted(exclusionNote(row), 'not in the sum');
  return (
    <Row
      testID="contribution-row"
      icon={row.category}
      iconTone={row.category}
      label={name}
      value={<Money cents={row.cents} variant={row.counts ? 'strong' : 'body'} />}
      captions={[dotted(...facts), row.employer]}
      aria-label={spoken(name, money(row.cents), ...facts, row.employer, note)}
      onPress={() => onOpen(row)}
    >
      {note && <Badge>{note}</Badge>}
    </Row>
  );
}
