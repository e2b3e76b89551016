/** The one place that decides which queries must be held before a filter's records are known. */
import { isEqual, omit, pick, uniq, uniqBy } from 'es-toolkit';
import { isConduit, isRefund } from '../../../finance/counting';
import { rowFilter, rowTest } from '../../../finance/filters';
import { mayPassThrough } from '../../../finance/refunds';
import { recordsIn, recordsOfContributor } from '../answer/records';
import { perSnapshot } from '../store/perSnapshot';
import { areDone } from '../store/scans';
import { queriesFor } from './filterQueries';
import { corrections, isOfCorrections, isOfRefunds, keyOf, people, queriesOf } from './queries';
import { isWhole, STREAMS } from './streams';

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

/** A name takes in every spelling of the contributors whom it matches, wherever it matches them. */
function spellingQueries(snapshot, { name, type }) {
  if (!name) return [];
  const own = queriesFor(snapshot, { type, name });
  const matched = areDone(snapshot, own)
    ? recordsIn(snapshot)
        .filter(rowTest({ name, records: 'all' }))
        .filter((it) => !isConduit(it))
    : [];
  return [
    ...own,
    ...namesOf(matched).flatMap((contributor) => queriesFor(snapshot, { type, contributor })),
  ];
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
  if (!areDone(snapshot, own) || isWhole(snapshot)) return own;
  const candidates = filter.contributor
    ? recordsOfContributor(snapshot, filter.contributor)
    : recordsIn(snapshot);
  // A memo that does not count yet may turn out to.
  const listed = candidates.filter(rowTest({ records: 'all', ...filter }));
  const settling = [
    ...memoQueries(listed),
    ...refundDayQueries(snapshot, listed),
    ...refundedContributorQueries(snapshot, filter),
    ...spellingQueries(snapshot, filter),
    ...leftOutQueries(snapshot, filter, listed),
  ];
  return uniqBy([...own, ...settling], keyOf);
});
