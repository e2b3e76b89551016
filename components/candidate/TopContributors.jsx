import { counted, money, number, spoken } from '../../lib/format';
import Card, { Footnote, Section } from '../Card';
import Money from '../Money';
import ProblemRow, { anyFailed } from '../Problem';
import Row, { ActionRow, NoteRow } from '../Row';
import { PARTIAL } from '../wording';
import Bar from './Bar';

function lastRow({ summary, largest }, needs) {
  if (anyFailed(needs)) return <ProblemRow loads={needs} />;
  if (!summary || largest.busy) return <NoteRow busy>Loading records…</NoteRow>;
  if (!summary.complete && !largest.value.done)
    return <ActionRow label="Load more" onPress={() => largest.more()} />;
  return (
    summary.complete &&
    !summary.top.length && <NoteRow>No contributions of $100 or more are on record.</NoteRow>
  );
}

export default function TopContributors({ committees, records, onOpenContributor }) {
  const { top = [], tiedBeyond, complete = true } = records.summary ?? {};
  return (
    <Section title="Top contributors">
      {!complete && <Footnote>{PARTIAL}</Footnote>}
      <Card>
        {top.map(({ key, name, cents, count }) => (
          <Row
            key={key}
            testID="top-contributor"
            label={name}
            value={<Money cents={cents} />}
            aria-label={spoken(name, money(cents), counted(count, 'contribution'))}
            onPress={() => onOpenContributor(name)}
          >
            <Bar parts={[{ tone: 'accent', share: cents / top[0].cents }]} />
          </Row>
        ))}
        {tiedBeyond > 0 && (
          <Row
            tone="secondary"
            label={`${number(tiedBeyond)} more also gave`}
            value={<Money variant="body" cents={top.at(-1).cents} />}
          />
        )}
        {!complete && !top.length && (
          <NoteRow>None of the records loaded so far is a contribution.</NoteRow>
        )}
        {lastRow(records, [committees, records.largest])}
      </Card>
      {!complete && (
        <Footnote>
          The largest gifts load first. Someone’s smaller gifts can still raise their sum.
        </Footnote>
      )}
    </Section>
  );
}
