/** Which pages the Candidate screen asks for. `asked` has those that it has asked for since the tap. */
import { maxBy, sumBy } from 'es-toolkit';
import { isGift } from '../../../finance/counting';
import { rankContributors, TOP_PLACES } from '../../../finance/ranking';
import { REQUESTS_PER_TAP } from '../../load';
import { LARGEST_PAGE } from '../../requests';
import { contributorsIn, rankingIn } from '../answer/ranking';
import { countingIn, recordsIn } from '../answer/records';
import { areDone, END, reachOf, scanOf } from '../store/scans';
import { finishingPlan, isOrdinary, nextPageInOrder } from './finishing';
import { FIRST_VIEW_REQUESTS } from './limits';
import { isSearchable, listedQueries } from './filterQueries';
import { needsOf } from './needs';
import { RECEIPT_STREAMS, streamsOf } from './streams';

/** What a PAC may give for one election. Its two such gifts can be many pages apart. */
const PAC_LIMIT_CENTS = 5_000_00;

/** The most pages of one stream that a larger campaign reads without a tap. */
const STREAM_PAGES = 14;

const largestFirst = (snapshot, stream) =>
  streamsOf(snapshot, [stream])
    .map((query) => ({ query, reach: reachOf(snapshot, query, 'amount_desc') }))
    .filter(({ reach }) => reach !== END)
    .map(({ query, reach }) => ({ ...nextPageInOrder(snapshot, query, 'amount_desc'), reach }));

const receiptPages = (snapshot) =>
  RECEIPT_STREAMS.flatMap((stream) => largestFirst(snapshot, stream));

const firstPages = (snapshot) => [
  ...receiptPages(snapshot).filter(({ reach }) => !reach),
  ...finishingPlan(snapshot, streamsOf(snapshot, ['refunds'])).filter(({ isFirst }) => isFirst),
];

/** Transfers and lump sums can fill whole pages, so reading goes on until the largest gifts are in. */
function largestGiftPages(snapshot) {
  const hasPeople = countingIn(snapshot, 'individual').filter(isGift).length >= LARGEST_PAGE / 2;
  return [
    ...(hasPeople ? [] : largestFirst(snapshot, 'people')),
    ...largestFirst(snapshot, 'others').filter(({ reach }) => reach.cents >= PAC_LIMIT_CENTS),
  ].filter(({ query }) => scanOf(snapshot, query).pages < STREAM_PAGES);
}

/** Every row of the ten who are shown, and of the ten with the most before corrections and refunds. */
function lookupPages(snapshot, filter) {
  const atMost = recordsIn(snapshot)
    .filter((it) => !filter.type || it.category === filter.type)
    .map((it) => (it.pairs ? { ...it, counts: true } : it))
    .filter(({ cents }) => cents > 0);
  const leaders = [
    ...rankingIn(snapshot, filter).top,
    ...rankContributors(atMost).slice(0, TOP_PLACES),
  ].filter(({ names }) => names.every(isSearchable));
  const needs = leaders.flatMap(({ key }) => needsOf(snapshot, { ...filter, contributor: key }));
  return finishingPlan(snapshot, needs);
}

const upTo = (requests, plan) => plan.slice(0, Math.max(0, requests));

export function firstViewPlan(snapshot, filter, { asked }) {
  const first = firstPages(snapshot);
  if (first.length) return first;
  // Nobody is shown with more than they gave, even for a moment.
  if (isOrdinary(snapshot))
    return finishingPlan(snapshot, streamsOf(snapshot, ['corrections', 'refunds']));
  const largest = largestGiftPages(snapshot);
  return upTo(
    FIRST_VIEW_REQUESTS - asked.length,
    largest.length ? largest : lookupPages(snapshot, filter),
  );
}

/** People give once for each election, so two checks that are still unread may pass tenth place. */
function twoCheckPages(snapshot, { type }) {
  if (type === 'pac') return [];
  const tenth = contributorsIn(snapshot, type)[TOP_PLACES - 1];
  return largestFirst(snapshot, 'people').filter(({ reach }) => 2 * reach?.cents > tenth?.cents);
}

/**
 * What a larger campaign reads unasked. First whatever its PAC and corporate figures need that is
 * short. Then more committees, since a PAC can reach its limit in small checks, and more people.
 */
export function largeCampaignPlan(snapshot, filter, { asked }) {
  const isShort = ({ query, isFirst }) =>
    isFirst || scanOf(snapshot, query).count <= STREAM_PAGES * LARGEST_PAGE;
  const short = [
    streamsOf(snapshot, ['others']),
    listedQueries(snapshot, { type: 'corporate' }),
    streamsOf(snapshot, ['refunds']),
  ].map((queries) => finishingPlan(snapshot, queries).filter(isShort));
  const next = [...short, largestFirst(snapshot, 'others')].find(({ length }) => length);
  // These pages can bring new leaders, so room is left to look them up.
  const reading = upTo(
    FIRST_VIEW_REQUESTS - REQUESTS_PER_TAP - sumBy(snapshot.scans, ({ pages }) => pages),
    next ?? twoCheckPages(snapshot, filter),
  );
  return reading.length
    ? reading
    : upTo(FIRST_VIEW_REQUESTS - asked.length, lookupPages(snapshot, filter));
}

/** Most of a tap goes where the most money is unseen, and the rest on new leaders who may be too high. */
export function loadMorePlan(snapshot, filter, { asked }) {
  const couldBeTooHigh = !areDone(snapshot, streamsOf(snapshot, ['corrections', 'refunds']));
  const lookups =
    couldBeTooHigh && asked.length > REQUESTS_PER_TAP / 2 ? lookupPages(snapshot, filter) : [];
  const unseen = ({ reach, unread }) => Math.abs(reach?.cents ?? Infinity) * unread;
  const richest = maxBy(receiptPages(snapshot), unseen);
  const next = richest ? [richest] : finishingPlan(snapshot, streamsOf(snapshot));
  return upTo(REQUESTS_PER_TAP - asked.length, lookups.length ? lookups : next);
}
