/** What a reader must know to compare a list with another figure, or to trust an empty one. */
import { compact } from 'es-toolkit';
import { cycleDays, noReportsText } from '../../lib/finance/cycles';
import { SEGMENTS, SORTS } from '../../lib/finance/filterFields';
import { ALL_CYCLES_NEEDS, narrowingChips, valueOf } from '../../lib/finance/filters';
import { outsideOf } from '../../lib/finance/filterValues';
import { reportedGap } from '../../lib/finance/reportedGap';
import { dayText, shortMoney } from '../../lib/format';
import { CORPORATE_NOTE, EMPLOYER_NOTE, NO_STATE_NOTE, NONE_READABLE } from '../wording';
import { inWords } from './listWording';

const SUMMARY_NOTE =
  'The FEC’s summary also has contributions under $100, takes off no refunds and can lag, so its figure may differ from this list’s.';

const REPORTED = {
  individual: {
    what: 'from individuals',
    otherTypes: 'from partnerships and others',
    differs: ' That includes contributions under $100, but none through transfers.',
  },
  pac: {
    what: 'from PACs',
    otherTypes: 'from campaigns and other committees',
    differs: ' That includes other campaigns, but nothing through transfers.',
  },
  own: { what: 'of the candidate’s own money', differs: '' },
  transfers: { what: 'in transfers', differs: '' },
};

function gapText({ source, total, parts }, { sum, transferred }) {
  const { what, differs, otherTypes } = REPORTED[source];
  const reported = `The campaign reported ${shortMoney(total)} ${what}`;
  if (!parts) return `${reported}.${differs}`;
  const part = (cents, words) => cents > 0 && `${shortMoney(cents)} ${words}`;
  const listed = transferred
    ? 'the direct sum'
    : `this sum${sum.refunded ? ' before refunds' : ''}`;
  const more = inWords([
    part(parts.unitemized, 'unitemized'),
    part(parts.otherTypes, otherTypes),
    part(parts.rest, 'not listed, such as amounts under $100'),
  ]);
  const less = part(-parts.rest, 'that its records do not explain');
  return `${reported}: ${compact([listed, more && `plus ${more}`, less && `less ${less}`]).join(', ')}.`;
}

/** Dates past the last report find nothing, though money may have come in. */
export function reportsEndText({ reported, cycle }, { from, to }) {
  const last = to ?? (from && cycleDays(cycle).last);
  return reported?.through < last && `Reports go only through ${dayText(reported.through)}.`;
}

/** A list loads from its top, so its first groups are no sample of the whole. */
const partialGroupsText = (filter) =>
  `Records load ${SORTS[valueOf(filter, 'sort')].toLowerCase()}, so the largest groups may still be missing.`;

export function listNotes({ reported }, { filter, via }, { value: answer, task }) {
  const gap = answer && reportedGap(reported, filter, answer);
  return compact([
    answer?.groups && !answer.ended && task !== 'unasked' && partialGroupsText(filter),
    gap && gapText(gap, answer),
    via === 'summary' && SUMMARY_NOTE,
    outsideOf(filter.state) && NO_STATE_NOTE,
    filter.type === 'corporate' && CORPORATE_NOTE,
    filter.group === 'employer' && EMPLOYER_NOTE,
  ]);
}

export function emptyMessage(campaign, filter, answer) {
  if (!answer) return `${ALL_CYCLES_NEEDS}. Add one, or choose a cycle.`;
  if (!answer.done) return 'None is among the records loaded.';
  if (!answer.exact) return NONE_READABLE;
  if (narrowingChips(filter).length) {
    const none = `No ${filter.records ? 'records' : 'contributions'} match these filters.`;
    return compact([none, reportsEndText(campaign, filter)]).join(' ');
  }
  if (campaign.hasNoTotals && !filter.type) return noReportsText(campaign.cycle);
  return `No ${filter.type ? `${SEGMENTS[filter.type]} ` : ''}contributions of $100 or more in this cycle.`;
}
