import { compact, lowerFirst } from 'es-toolkit';
import { seatParts } from '../../lib/finance/candidates';
import { cycleLabel } from '../../lib/finance/cycles';
import { outsideOf } from '../../lib/finance/filterValues';
import { dotted, money, shortMoney } from '../../lib/format';
import { PARTIAL, partialText, SO_FAR } from '../wording';
import {
  electionText,
  headlineOf,
  lentText,
  listNotices,
  otherSourcesOf,
  SOURCE_LABELS,
  SUMS,
  sumsOf,
  throughText,
} from './figures';
import {
  FROM_SUMMARY,
  placesNote,
  RANKINGS,
  refundNote,
  shareCaption,
  tieText,
  withStates,
} from './rankings';

const SHARED_PLACES = 3;

const AMONG = { individual: ' among people', pac: ' among PACs' };
const FROM_RECORDS = 'exact, from contributions of $100 or more, after refunds';

function noted(text, ...notes) {
  const given = compact(notes).map(lowerFirst);
  return given.length ? `${text} (${given.join('; ')})` : text;
}

const rankedLine = (label, cents, hedge, ...notes) =>
  noted(`- ${label}: ${compact([shortMoney(cents), hedge]).join(' ')}`, ...notes);

/** The rows after the shared ones that are level with the last of them. */
function tieLine(rows, places, exact) {
  const tied = rows.slice(places).filter(({ cents }) => cents === rows[places - 1].cents);
  return tied.length > 0 && `- ${tieText(tied, exact)}`;
}

function totalsLines({ reported }, election, summary) {
  const headline = headlineOf(reported);
  const sums = sumsOf(reported, summary);
  const line = (label, cents, ...notes) => noted(`${label}: ${money(cents)}`, ...notes);
  const basisOf = (type) =>
    (sums[type].partial && PARTIAL) ||
    (reported[type] === undefined ? FROM_RECORDS : 'as reported');
  return [
    headline && dotted(line(headline.label, headline.cents, 'as reported'), throughText(reported)),
    ...SUMS.map((type) => sums[type] && line(SOURCE_LABELS[type], sums[type].cents, basisOf(type))),
    ...otherSourcesOf(reported).map(([source, cents]) =>
      line(
        SOURCE_LABELS[source],
        cents,
        'as reported',
        source === 'own' && lentText(reported, money),
      ),
    ),
    reported?.refunds &&
      line('Refunds', -reported.refunds, 'as reported', 'not taken off the reported totals'),
    electionText(election, reported) &&
      `With other cycles: ${electionText(election, reported, money)}`,
  ];
}

function contributorLines({ ranking, records }, type) {
  const { top, tied, exact } = ranking;
  if (!top.length) return [];
  return [
    `${noted(`Top contributors${AMONG[type] ?? ''}`, exact ? FROM_RECORDS : partialText(ranking))}:`,
    ...withStates(top.slice(0, SHARED_PLACES), records).map((it) =>
      rankedLine(
        it.latest.contributorName,
        it.cents,
        !it.final && SO_FAR,
        refundNote(it),
        placesNote(it),
      ),
    ),
    tieLine([...top, ...tied], SHARED_PLACES, exact),
  ];
}

function breakdownLines(field, breakdown) {
  const { rows, hedge, isSummary } = breakdown;
  if (!rows.length) return [];
  const basis = (isSummary && FROM_SUMMARY) || (hedge ? PARTIAL : FROM_RECORDS);
  const outside = rows.findIndex(({ filter }) => outsideOf(filter?.state));
  const whose = field === 'employer' && 'their employees’ money';
  return [
    `${noted(`Top ${RANKINGS[field].toLowerCase()}`, whose, basis)}:`,
    ...rows
      .slice(0, SHARED_PLACES)
      .map((row, at) =>
        rankedLine(
          row.label,
          row.cents,
          hedge,
          shareCaption(row, breakdown),
          outside >= 0 && at > outside && `part of ${rows[outside].label}`,
        ),
      ),
    tieLine(rows, SHARED_PLACES, !hedge),
  ];
}

/** The totals, and the head of the ranking that is showing: by `field`, and for contributors, of `type`. */
export function describeCandidate({ campaign, election, summary, field, type, breakdown }) {
  const { candidate, cycle } = campaign;
  const ranking =
    field === 'contributor'
      ? summary && contributorLines(summary, type)
      : breakdown && breakdownLines(field, breakdown);
  return {
    lines: [
      dotted(candidate.name, ...seatParts(candidate), cycleLabel(cycle)),
      ...totalsLines(campaign, election, summary),
      ...listNotices(campaign).map(({ text }) => text),
      ...(ranking ?? []),
    ],
    pages: campaign.sitePages,
  };
}
