import { KINDS } from '../../lib/finance/committeeKinds';
import { changed } from '../../lib/finance/filters';
import AppText from '../AppText';
import Card, { Footnote } from '../Card';
import { LastUpdated } from '../Freshness';
import ProblemRow from '../Problem';
import Row from '../Row';
import ListControls from './ListControls';
import ListMatches from './ListMatches';
import ListSummary from './ListSummary';
import { useLoadAll } from './LoadAllButton';

/** Everything above a list's first row. `subject` changes when the list becomes another. */
export default function ListHeader({
  name,
  list,
  loads,
  subject,
  warnings,
  notes,
  onOpenList,
  ...controls
}) {
  const { filter, onChange } = controls;
  const { value: answer, error } = list;
  const loadAll = useLoadAll(list, subject);
  const hasFigures = answer && Boolean(answer.rows.length || answer.matches.length || loadAll);
  return (
    <>
      <LastUpdated loads={loads}>
        <AppText variant="control" role="heading" aria-level={2}>
          {name}
        </AppText>
      </LastUpdated>
      <ListControls {...controls} />
      {hasFigures && <ListSummary key={subject} {...{ list, filter, loadAll }} />}
      {error && list.task === 'all' && answer?.rows.length > 0 && (
        <Card>
          <ProblemRow error={error} loads={[list]} />
        </Card>
      )}
      {warnings.map((text) => (
        <Footnote key={text} tone="warning">
          {text}
        </Footnote>
      ))}
      {notes.map((text) => (
        <Footnote key={text}>{text}</Footnote>
      ))}
      {filter.type === 'corporate' && (
        <Card>
          <Row
            tight
            label={KINDS.company.many}
            onPress={() => onOpenList(changed(filter, { type: 'pac', kind: 'company' }))}
          />
        </Card>
      )}
      {answer?.matches.map((match) => (
        <ListMatches
          key={subject + match.field}
          {...match}
          filter={filter}
          exact={answer.exact}
          onToggle={(changes) => onChange(changed(filter, changes))}
        />
      ))}
    </>
  );
}
