import { sumBy } from 'es-toolkit';
import { useState } from 'react';
import { FIELDS } from '../../lib/finance/filterFields';
import { ABROAD, ADDRESSES, isStateCode, stateName } from '../../lib/finance/places';
import { searchText } from '../../lib/finance/words';
import { money, percent, spoken } from '../../lib/format';
import Bar from '../Bar';
import Card, { Footnote, Section } from '../Card';
import Money from '../Money';
import ProblemRow from '../Problem';
import Row, { ActionRow, NoteRow } from '../Row';

const ROWS_AT_FIRST = 10;

const NOTES = {
  employer: 'An employer’s row is its employees’ money, not the employer’s.',
  occupation: 'Occupations are as contributors gave them.',
  state: 'Shares are of this tally.',
};
const SET_APART = {
  employer: 'Retired, self-employed or no employer given',
  occupation: 'No occupation given',
};

const textRows = (field, { rows }) =>
  rows.map(({ value, cents }) => ({
    label: value,
    cents,
    filter: searchText.safeParse(value).data && { [field]: value },
  }));

/** The home state and everywhere else come first, then each other place. */
function stateRows({ rows, cents: all, whole }, home) {
  const share = (cents) => whole && `${percent(cents / all)} of the tally`;
  const rowOf = ({ value, cents }) => ({
    label: stateName(value),
    cents,
    caption: share(cents),
    filter: ADDRESSES.some(({ code }) => code === value) && { state: [value] },
  });
  if (!isStateCode(home) || !rows.length) return rows.map(rowOf);
  const elsewhere = rows.filter(({ value }) => value !== home);
  const outside = sumBy(
    elsewhere.filter(({ value }) => value !== ABROAD),
    ({ cents }) => cents,
  );
  const atHome = rowOf({
    value: home,
    cents: rows.find(({ value }) => value === home)?.cents ?? 0,
  });
  return [
    { ...atHome, caption: spoken('Home state', atHome.caption) },
    {
      label: FIELDS.state.chip([`-${home}`]),
      cents: outside,
      caption: share(outside),
      filter: { state: [`-${home}`] },
    },
    ...elsewhere.map(rowOf),
  ];
}

/** One of the FEC's tallies. `field` is 'employer', 'occupation' or 'state'. */
export default function Breakdown({ field, tally, isPending, error, loads, home, onOpen }) {
  const [showsAll, setShowsAll] = useState(false);
  const { value } = tally;
  const rows = value ? (field === 'state' ? stateRows(value, home) : textRows(field, value)) : [];
  const largest = Math.max(...rows.map(({ cents }) => cents));
  const floor = value && !value.rowsExact && 'At least this much';
  return (
    <Section title="The FEC’s tally of itemized gifts from individuals">
      <Card>
        {rows
          .slice(0, showsAll ? undefined : ROWS_AT_FIRST)
          .map(({ label, cents, caption, filter }) => (
            <Row
              key={label}
              testID="breakdown-row"
              label={label}
              value={<Money cents={cents} />}
              captions={[caption, floor]}
              aria-label={spoken(label, money(cents), caption, floor)}
              onPress={filter ? () => onOpen(filter) : undefined}
            >
              <Bar parts={[{ tone: 'accent', share: cents / largest }]} />
            </Row>
          ))}
        {!showsAll && rows.length > ROWS_AT_FIRST && (
          <ActionRow label={`Show all ${rows.length}`} onPress={() => setShowsAll(true)} />
        )}
        {value?.apart > 0 && (
          <Row
            tone="secondary"
            label={SET_APART[field]}
            captions={[!value.whole && 'At least this much']}
            value={<Money variant="body" cents={value.apart} />}
          />
        )}
        {error && <ProblemRow {...{ error, loads }} />}
        {!error && !value && isPending && <NoteRow busy>Loading the tally…</NoteRow>}
        {!error && (value ? !rows.length && !value.apart : !isPending) && (
          <NoteRow>The FEC has no tally for this cycle.</NoteRow>
        )}
      </Card>
      <Footnote>
        {`${NOTES[field]} The tally includes itemized gifts under $100 and can lag the records, so a row’s list may not add up to it.`}
      </Footnote>
    </Section>
  );
}
