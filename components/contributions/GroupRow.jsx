import { kindLabel } from '../../lib/finance/committeeKinds';
import { typeLabel } from '../../lib/finance/filings';
import { counted, dotted, shortMoney, spoken } from '../../lib/format';
import Bar from '../Bar';
import Money from '../Money';
import Row from '../Row';
import { partText } from './listWording';

export default function GroupRow({ item: group, filter, exact, scale, onOpen }) {
  const { key, label, cents, count, corrections, refunds, records, latest } = group;
  const hasSum = count + corrections + refunds > 0;
  const figure = hasSum && shortMoney(cents);
  const isContributor = filter.group === 'contributor';
  const caption = dotted(
    isContributor && key && latest.counts && (kindLabel(latest) ?? typeLabel(latest)),
    hasSum ? partText(group, filter, exact) : `${counted(records, 'record')}, not in the sum`,
  );
  return (
    <Row
      testID="group-row"
      wide={isContributor}
      label={label}
      tone={key ? 'text' : 'secondary'}
      value={hasSum && <Money short cents={cents} />}
      captions={[caption]}
      aria-label={spoken(label, ...(isContributor ? [caption, figure] : [figure, caption]))}
      onPress={() => onOpen(group.filter)}
    >
      {scale > 0 && cents > 0 && <Bar parts={[{ tone: 'accent', share: cents / scale }]} />}
    </Row>
  );
}
