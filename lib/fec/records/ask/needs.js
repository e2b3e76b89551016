/** The one place that decides which queries must be held before a filter's records are known. */
import { chunk, isEqual, omit, pick, uniq, uniqBy } from 'es-toolkit';
import { searchesFor } from '../../../finance/contributors';
import { CONDUITS, isConduit, isRefund } from '../../../finance/counting';
import { rowFilter, rowTest } from '../../../finance/filters';
import { mayPassThrough } from '../../../finance/refunds';
import { asKeyword } from '../../requests';
import { recordsIn, recordsOfContributor } from '../answer/records';
import { perSnapshot } from '../store/perSnapshot';
import { areDone } from '../store/scans';
import { corporateQueries } from './corporate';
import {
  corrections,
  isOfCorrections,
  isOfRefunds,
  keyOf,
  MOST_VALUES,
  people,
  queriesOf,
} from './queries';
import {
  ALL_STREAMS,
  COUNTING_STREAMS,
  onLines,
  RECEIPT_STREAMS,
  STREAMS,
  streamsOf,
} from './streams';

/** The filters on what a refund takes from its contributor's gifts. */
const OF_CONTRIBUTOR = [
  'type',
  'kind',
  'employer',
  'exactEmployer',
  'occupation',
  'exactOccupation',
  'missing',
];

const isByLine = ({ records }) => ['transfers', 'own'].includes(records);

function streamsFor(filter) {
  const { type, records, contributor } = filter;
  if (isByLine(filter)) return RECEIPT_STREAMS;
  if (['pac', 'corporate'].includes(type)) return ['others', 'refunds'];
  const mayBeCopies =
    records && !type && (!contributor || isConduit({ contributorName: contributor }));
  return mayBeCopies ? ALL_STREAMS : COUNTING_STREAMS;
}

/** The provider can search only for Latin letters and digits. */
export const isSearchable = (name) => searchesFor(name).every(Boolean);

/** Queries for every spelling of a contributor in a stream. Names are searched for committee ids too. */
function contributorQueries(snapshot, name, stream) {
  const { names = [name], ids = [] } = recordsOfContributor(snapshot, name)[0]?.contributor ?? {};
  const queries = queriesOf(snapshot.scope);
  if (!names.every(isSearchable)) return queries;
  const keywords = uniq(names.flatMap(searchesFor)).map(asKeyword);
  const searches = chunk(keywords, MOST_VALUES - CONDUITS.length);
  if (ids.length && ['others', 'refunds'].includes(stream)) searches.push(ids);
  return searches.flatMap((values) =>
    queries.map((query) => ({ ...query, contributor_name: values })),
  );
}

/** The queries that hold a filter's own rows: each of its streams, narrowed unless all of it is held. */
export function queriesFor(snapshot, wholeFilter, streams = streamsFor(wholeFilter)) {
  const filter = rowFilter(wholeFilter);
  return streams.flatMap((stream) => {
    const unfiltered = streamsOf(snapshot, [stream]);
    if (areDone(snapshot, unfiltered)) return unfiltered;
    const queries = filter.contributor
      ? contributorQueries(snapshot, filter.contributor, stream)
      : queriesOf(snapshot.scope, filter);
    return queries
      .flatMap((query) => (isByLine(filter) ? onLines(snapshot, query, [filter.records]) : query))
      .flatMap((query) => STREAMS[stream](query, snapshot));
  });
}

/** The receipts that a list is drawn from. Refunds never hold it back. */
export function listedQueries(snapshot, filter) {
  const receipts = queriesFor(snapshot, filter).filter((query) => !isOfRefunds(query));
  if (filter.type !== 'corporate') return receipts;
  return receipts.flatMap((query) => corporateQueries(snapshot, query));
}

const namesOf = (records) => uniq(records.flatMap(({ contributor }) => contributor?.key ?? []));

const sameDay = ({ committeeId: id, cycle, date }, filter) =>
  queriesOf(
    { committees: [{ id, cycle }] },
    { ...filter, ...(date && { from: date, to: date }) },
  )[0];

/** Whether a positive memo answers a correction depends on the other memos of its day and size. */
const memoQueries = (listed) =>
  listed
    .filter(({ dependsOn }) => dependsOn)
    .flatMap((memo) => {
      const query = sameDay(memo, { min: memo.cents, max: memo.cents });
      return memo.dependsOn === 'memos' ? [corrections(query), people(query)] : corrections(query);
    });

/** Whose a refund is can depend on the other refunds of its day. */
const refundDayQueries = (snapshot, listed) =>
  listed.filter(mayPassThrough).flatMap((refund) => STREAMS.refunds(sameDay(refund), snapshot));

/** Whether a refund passes a filter on its contributor depends on their latest gift. */
function refundedContributorQueries(snapshot, filter) {
  const ofContributor = pick(filter, OF_CONTRIBUTOR);
  if (filter.contributor || isEqual(ofContributor, {})) return [];
  const records = recordsIn(snapshot);
  const matching = new Set(namesOf(records.filter(rowTest(ofContributor))));
  const areAllKnown = areDone(snapshot, queriesFor(snapshot, ofContributor));
  const refunds = records.filter(isRefund).filter(rowTest(omit(filter, OF_CONTRIBUTOR)));
  return namesOf(refunds)
    .filter((name) => matching.has(name) || !areAllKnown)
    .flatMap((contributor) => queriesFor(snapshot, { ...pick(filter, ['type']), contributor }))
    .filter((query) => !isOfRefunds(query) && !isOfCorrections(query));
}

/** A list says when its amount filter leaves out corrections to the people in it. */
function leftOutQueries(snapshot, filter, listed) {
  if (!filter.min && !filter.max) return [];
  return namesOf(listed.filter((record) => record.counts && record.entityType === 'IND')).flatMap(
    (contributor) => queriesFor(snapshot, { contributor }, ['corrections']),
  );
}

/** A filter's own queries and, once those are held, the ones that settle what their rows mean. */
export const needsOf = perSnapshot((snapshot, wholeFilter) => {
  const own = queriesFor(snapshot, wholeFilter);
  const filter = rowFilter(wholeFilter);
  if (!areDone(snapshot, own) || areDone(snapshot, streamsOf(snapshot))) return own;
  const candidates = filter.contributor
    ? recordsOfContributor(snapshot, filter.contributor)
    : recordsIn(snapshot);
  // A memo that does not count yet may turn out to.
  const listed = candidates.filter(rowTest({ records: 'all', ...filter }));
  const settling = [
    ...memoQueries(listed),
    ...refundDayQueries(snapshot, listed),
    ...refundedContributorQueries(snapshot, filter),
    ...leftOutQueries(snapshot, filter, listed),
  ];
  return uniqBy([...own, ...settling], keyOf);
});
