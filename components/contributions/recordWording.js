/** One record in words, for the Detail screen and for Share. */
import { capitalize, compact } from 'es-toolkit';
import { isCommittee, kindLabel, KINDS, NOT_STATED } from '../../lib/finance/committeeKinds';
import { exclusionNote } from '../../lib/finance/counting';
import { ALL_CYCLES } from '../../lib/finance/cycles';
import {
  connectedName,
  countingNote,
  electionLabel,
  entityLabel,
  filingAddress,
  filingLineLabel,
  reportLabel,
  typeLabel,
} from '../../lib/finance/filings';
import { readFilter } from '../../lib/finance/filters';
import { isEarmarked } from '../../lib/finance/passedOn';
import { dayText, dotted, money } from '../../lib/format';
import { recordPages } from '../../lib/hooks/useContributions';

function placeOf({ city, state }) {
  return (city || state) && `${city ?? 'City not reported'}, ${state ?? 'state not reported'}`;
}

export const titleOf = (row) => (row.refund ? 'Refund' : row.counts ? 'Contribution' : 'Record');

const conduitOf = (row) =>
  row.passedOnBy ?? (isEarmarked(row) && 'A committee, named in the filing');

/** A memo is written for the page of a filing, where the records that it points to are in sight. */
const memoNote = ({ memoText = '' }) => {
  const [place] = /\b(BELOW|ABOVE)\b/i.exec(memoText) ?? [];
  return place && `“${capitalize(place)}” points to another record on the page of the filing.`;
};

const fact = (label, text, note) => ({ label, text, note });
const ifFiled = (label, text) => text && fact(label, text);

/** Each section's facts, as `{ label, text, note }`. Those that few records have show only if filed. */
export const sectionsOf = (row) => ({
  Contributor: compact([
    fact('Name', row.contributorName),
    fact('Type', typeLabel(row)),
    ...(isCommittee(row)
      ? [
          fact('Registered kind', kindLabel(row) ?? KINDS[NOT_STATED].many),
          ifFiled('Registered name', row.registered?.name),
          ifFiled('Connected organization or affiliate', connectedName(row)),
        ]
      : []),
    fact('Employer', row.employer),
    fact('Occupation', row.occupation),
    fact('City and state', placeOf(row)),
  ]),
  Filing: [
    fact(
      row.refund ? 'Refunding committee' : 'Receiving committee',
      row.committeeName ?? row.committeeId,
    ),
    fact('Election', dotted(electionLabel(row), row.electionText)),
    fact('Filing report', reportLabel(row)),
    fact('Filing line', filingLineLabel(row)),
    fact('Filed as', compact([entityLabel(row), row.memo && 'Memo']).join(', ')),
    fact('Memo text', row.memoText, memoNote(row)),
  ],
});

/** The facts that go with the amount. */
export const leadingFacts = (row) =>
  compact([
    fact('Date', row.date && dayText(row.date)),
    ifFiled('Description', row.description),
    ifFiled('Passed on by', conduitOf(row)),
  ]);

export function footnoteOn(row) {
  if (!row.counts)
    return 'This record is not counted as a contribution. About the data, in Settings, says which are.';
  return (
    row.refund &&
    `${row.cents < 0 ? 'The campaign paid this back, which lowers' : 'This undoes an earlier refund, which restores'} the contributor’s sum. Any employer and occupation are from their latest contribution.`
  );
}

/** The lists that a record leads on to. One whose filter could not be applied is left out. */
export function leadsOf({ contributorName: contributor, employer, date, cycle, counts }) {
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
    .map((lead) => ({
      ...lead,
      ...readFilter({ ...lead.texts, records: counts ? '' : 'all' }, lead),
    }))
    .filter(({ filter }) => filter);
}

function paymentText({ cents, refund, contributorName = 'a name not reported', ...row }) {
  const committee = row.committeeName ?? row.committeeId;
  return refund
    ? `${cents < 0 ? 'Refund' : 'Voided refund'} of ${money(Math.abs(cents))} from ${committee} to ${contributorName}`
    : `${money(cents)} from ${contributorName} to ${committee}`;
}

export const describeRecord = (row) => ({
  lines: [
    paymentText(row),
    dotted(
      row.date && dayText(row.date),
      kindLabel(row) ?? typeLabel(row),
      electionLabel(row),
      row.employer,
      row.occupation,
      placeOf(row),
    ),
    dotted('One record, exact as filed', reportLabel(row), countingNote(row)),
    dotted(row.description, row.electionText, row.passedOnBy && `Passed on by ${row.passedOnBy}`),
    !row.counts && dotted('Not counted as a contribution', exclusionNote(row)),
  ],
  pages: filingAddress(row) ? [filingAddress(row)] : recordPages(row),
});
