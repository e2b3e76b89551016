import { exclusionNote } from '../../lib/finance/counting';
import { CATEGORY_LABELS } from '../../lib/finance/filings';
import { dayText, dotted, money, spoken } from '../../lib/format';
import Badge from '../Badge';
import Money from '../Money';
import Row from '../Row';

export default function ContributionRow({ item: row, onOpen }) {
  const name = row.contributorName ?? 'Name not reported';
  const type = CATEGORY_LABELS[row.category];
  const day = row.date ? dayText(row.date) : 'Date not reported';
  const exclusion = !row.counts && dotted(exclusionNote(row), 'not in the sum');
  return (
    <Row
      testID="contribution-row"
      icon={row.category}
      iconTone={row.category}
      label={name}
      value={<Money cents={row.cents} variant={row.counts ? 'strong' : 'body'} />}
      captions={[dotted(day, type), row.employer]}
      aria-label={spoken(name, money(row.cents), day, type, row.employer, exclusion)}
      onPress={() => onOpen(row)}
    >
      {exclusion && <Badge>{exclusion}</Badge>}
    </Row>
  );
}
