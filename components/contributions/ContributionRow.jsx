import { kindLabel } from '../../lib/finance/committeeKinds';
import { exclusionNote } from '../../lib/finance/counting';
import { countingNote, electionLabel, typeLabel } from '../../lib/finance/filings';
import { dayText, dotted, money, spoken } from '../../lib/format';
import Badge from '../Badge';
import Money from '../Money';
import Row from '../Row';

const LEFT_OUT = 'not in the sum';

/** Among records of its own kind, one that is no contribution is still in the list's sum. */
function noteOn(row, { records }) {
  if (row.counts) return countingNote(row);
  if (records === 'passed') return row.repeats && dotted('Repeats another memo', LEFT_OUT);
  return dotted(exclusionNote(row), records === 'all' && LEFT_OUT);
}

export default function ContributionRow({ item: row, filter, onOpen }) {
  const name = row.contributorName ?? 'Name not reported';
  const facts = [
    row.date ? dayText(row.date) : 'Date not reported',
    typeLabel(row),
    electionLabel(row),
  ];
  const behind = kindLabel(row) ?? row.employer;
  const note = noteOn(row, filter);
  return (
    <Row
      testID="contribution-row"
      icon={row.category}
      iconTone={row.category}
      label={name}
      value={<Money cents={row.cents} variant={row.counts ? 'strong' : 'body'} />}
      captions={[dotted(...facts), behind]}
      aria-label={spoken(name, money(row.cents), ...facts, behind, note)}
      onPress={() => onOpen(row)}
    >
      {note ? <Badge>{note}</Badge> : null}
    </Row>
  );
}
