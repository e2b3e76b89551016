/** One record in words, for the Detail screen and for Share. */
import { compact } from 'es-toolkit';
import { exclusionNote } from '../../lib/finance/counting';
import { ALL_CYCLES } from '../../lib/finance/cycles';
import {
  countingNote,
  electionLabel,
  entityLabel,
  filingAddress,
  filingLineLabel,
  reportLabel,
  typeLabel,
} from '../../lib/finance/filings';
import { readFilter } from '../../lib/finance/filters';
import { dayText, dotted, money } from '../../lib/format';
import { recordPages } from '../../lib/hooks/useContributions';

function placeOf({ city, state }) {
  return (city || state) && `${city ?? 'City not reported'}, ${state ?? 'state not reported'}`;
}

export const sectionsOf = (row) => ({
  Contributor: {
    Name: row.contributorName,
    Type: typeLabel(row),
    Employer: row.employer,
    Occupation: row.occupation,
    'City and state': placeOf(row),
  },
  Filing: {
    'Receiving committee': row.committeeName ?? row.committeeId,
    Election: electionLabel(row),
    'Filing report': reportLabel(row),
    'Filing line': filingLineLabel(row),
    'Filed as': compact([entityLabel(row), row.memo && 'Memo']).join(', '),
    'Memo text': row.memoText,
  },
});

/** The lists that a record leads on to. One whose filter could not be applied is left out. */
export function leadsOf({ contributorName: contributor, employer, date, cycle }) {
  const leads = [
    contributor && {
      label: 'More from this contributor',
      caption: 'All cycles',
      cycle: ALL_CYCLES,
      texts: { contributor },
    },
    employer && { label: 'More from this employer', caption: employer, cycle, texts: { employer } },
    date && {
      label: 'More from this day',
      caption: dayText(date),
      cycle,
      texts: { from: date, to: date },
    },
  ];
  return compact(leads)
    .map((lead) => ({ ...lead, ...readFilter(lead.texts, lead) }))
    .filter(({ filter }) => filter);
}

export const describeRecord = (row) => ({
  lines: [
    `${money(row.cents)} from ${row.contributorName ?? 'a name not reported'} to ${row.committeeName ?? row.committeeId}`,
    dotted(
      row.date && dayText(row.date),
      typeLabel(row),
      electionLabel(row),
      row.employer,
      row.occupation,
      placeOf(row),
    ),
    dotted('One record, exact as filed', reportLabel(row), countingNote(row)),
    !row.counts && dotted('Not counted as a contribution', exclusionNote(row)),
  ],
  pages: filingAddress(row) ? [filingAddress(row)] : recordPages(row),
});
