import { useState } from 'react';
import { number } from '../../lib/format';
import Card, { Footnote } from '../Card';
import ProblemRow from '../Problem';
import { ActionRow, NoteRow } from '../Row';
import { EMPLOYER_NOTE, PARTIAL } from '../wording';
import RankedRow, { barsOf } from './RankedRow';
import { EXACT, FROM_SUMMARY, RANKINGS, shareCaption } from './rankings';
import RankingTitle from './RankingTitle';

const ROWS_AT_FIRST = 10;

const NOTES = {
  employer: EMPLOYER_NOTE,
  occupation: 'Occupations are as contributors gave them.',
  state: 'A contribution’s state is that of its contributor’s address.',
};
const RECORDS_NOTE = 'Sums are of contributions of $100 or more.';
const PLACES_NOTE = 'Shares are of all contributions of $100 or more, from people and PACs alike.';
const SUMMARY_NOTE =
  'The summary includes named contributions under $100 and can lag the records, so a list may not add up to it.';

const SET_APART = {
  employer: 'Retired, self-employed or no employer given',
  occupation: 'No occupation given',
};

function Rows({ field, breakdown, onOpen }) {
  const [showsAll, setShowsAll] = useState(false);
  const { rows, apart, hedge, apartHedge, isSummary } = breakdown;
  const shown = rows.slice(0, isSummary && showsAll ? undefined : ROWS_AT_FIRST);
  const bars = barsOf(shown);
  const rest = isSummary
    ? {
        label: showsAll ? 'Show fewer' : `Show ${number(rows.length - ROWS_AT_FIRST)} more`,
        onPress: () => setShowsAll(!showsAll),
      }
    : {
        label: `All ${RANKINGS[field].toLowerCase()}`,
        trailing: 'forward',
        onPress: () => onOpen({ group: field }),
      };
  const basisNote = field === 'state' ? PLACES_NOTE : RECORDS_NOTE;
  return (
    <>
      <Card>
        {shown.map((row, at) => (
          <RankedRow
            key={row.key}
            testID="breakdown-row"
            label={row.label}
            cents={row.cents}
            hedge={hedge}
            captions={[shareCaption(row, breakdown)]}
            bar={row.share ?? bars[at]}
            onPress={row.filter && (() => onOpen(row.filter, isSummary ? 'summary' : undefined))}
          />
        ))}
        {apart > 0 && (
          <RankedRow tone="secondary" label={SET_APART[field]} cents={apart} hedge={apartHedge} />
        )}
        {rows.length > ROWS_AT_FIRST && <ActionRow {...rest} />}
        {!rows.length && !(apart > 0) && (
          <NoteRow>
            {isSummary
              ? 'The FEC has no summary for this cycle.'
              : 'No such contributions are on record.'}
          </NoteRow>
        )}
      </Card>
      <Footnote>{`${NOTES[field]} ${isSummary ? SUMMARY_NOTE : basisNote}`}</Footnote>
    </>
  );
}

/** The money by 'employer', 'occupation' or 'state'. `breakdown` is undefined until it has loaded. */
export default function Breakdown({ field, breakdown, error, loads, onOpen }) {
  const ofRecords = breakdown?.hedge ? PARTIAL : EXACT;
  return (
    <>
      <RankingTitle
        title={`Top ${RANKINGS[field].toLowerCase()}`}
        basis={breakdown && (breakdown.isSummary ? FROM_SUMMARY : ofRecords)}
      />
      {breakdown ? (
        <Rows key={field} {...{ field, breakdown, onOpen }} />
      ) : (
        <Card>
          {error ? <ProblemRow {...{ error, loads }} /> : <NoteRow busy>Loading…</NoteRow>}
        </Card>
      )}
    </>
  );
}
