import { seatParts } from '../../lib/finance/candidates';
import { cycleLabel } from '../../lib/finance/cycles';
import { dotted, money } from '../../lib/format';
import { OUTDATED, PARTIAL, SO_FAR } from '../wording';
import {
  listNotices,
  headlineOf,
  otherSourcesOf,
  SOURCE_LABELS,
  SUMS,
  sumsOf,
  throughText,
} from './figures';

const SHARED_PLACES = 3;

function sumLine(category, sum, reported) {
  const how =
    reported?.[category] === undefined ? 'exact, from records of $100 or more' : 'as reported';
  return (
    sum &&
    `${SOURCE_LABELS[category]}: ${money(sum.cents)} (${sum.partial ? PARTIAL.toLowerCase() : how})`
  );
}

export function describeCandidate(campaign, records, kind) {
  const { candidate, cycle, reported } = campaign;
  const headline = headlineOf(reported);
  const sums = sumsOf(reported, records.value);
  const { top = [], tied, exact } = records.ranking ?? {};
  const donors = top
    .slice(0, SHARED_PLACES)
    .map(
      ({ latest, cents, final }) =>
        `- ${latest.contributorName}: ${money(cents)}${final ? '' : ` ${SO_FAR}`}`,
    );
  const level = [...top.slice(SHARED_PLACES), ...(tied ?? [])].filter(
    ({ cents }) => cents === top[SHARED_PLACES - 1].cents,
  );
  const among = { individual: ' among people', pac: ' among PACs' }[kind] ?? '';
  return {
    lines: [
      dotted(candidate.name, ...seatParts(candidate), cycleLabel(cycle)),
      headline &&
        dotted(`${headline.label}: ${money(headline.cents)} (as reported)`, throughText(reported)),
      ...SUMS.map((category) => sumLine(category, sums[category], reported)),
      ...otherSourcesOf(reported).map(
        ([source, cents]) => `${SOURCE_LABELS[source]}: ${money(cents)} (as reported)`,
      ),
      ...listNotices(campaign).map(({ text }) => text),
      donors.length > 0 &&
        `Top contributors${among}, before refunds (${exact ? 'exact' : PARTIAL.toLowerCase()}):`,
      ...donors,
      level.length > 0 &&
        `- ${level.length} more${exact ? '' : ` ${SO_FAR}`} also gave ${money(level[0].cents)}`,
      records.outdated && OUTDATED,
    ],
    pages: campaign.sitePages,
  };
}
