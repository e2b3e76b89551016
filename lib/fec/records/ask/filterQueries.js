/** The queries that hold a filter's own rows. */
import { chunk, uniq, without } from 'es-toolkit';
import { searchesFor } from '../../../finance/contributors';
import { CONDUITS, isConduit } from '../../../finance/counting';
import { rowFilter } from '../../../finance/filters';
import { asKeyword } from '../../requests';
import { recordsOfContributor } from '../answer/records';
import { areDone } from '../store/scans';
import { corporateQueries } from './corporate';
import { isOfRefunds, MOST_VALUES, queriesOf } from './queries';
import {
  ALL_STREAMS,
  COUNTING_STREAMS,
  onLines,
  RECEIPT_STREAMS,
  STREAMS,
  streamsOf,
} from './streams';

const isByLine = ({ records }) => ['transfers', 'own'].includes(records);

function streamsFor(filter) {
  const { type, records, contributor } = filter;
  if (isByLine(filter)) return RECEIPT_STREAMS;
  if (['pac', 'corporate'].includes(type))
    return without(COUNTING_STREAMS, 'people', 'corrections');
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

/** Each of a filter's streams, narrowed unless all of it is held. */
export function queriesFor(snapshot, wholeFilter, streams = streamsFor(wholeFilter)) {
  const filter = rowFilter(wholeFilter);
  return streams.flatMap((stream) => {
    const unfiltered = streamsOf(snapshot, [stream]);
    if (areDone(snapshot, unfiltered)) return unfiltered;
    const queries = filter.contributor
      ? contributorQueries(snapshot, filter.contributor, stream)
      : queriesOf(snapshot.scope, filter);
    return queries
      .flatMap((query) => (isByLine(filter) ? onLines(query, [filter.records]) : query))
      .flatMap((query) => STREAMS[stream](query, snapshot));
  });
}

/** The receipts that a list is drawn from. Refunds never hold it back. */
export function listedQueries(snapshot, filter) {
  const receipts = queriesFor(snapshot, filter).filter((query) => !isOfRefunds(query));
  if (filter.type !== 'corporate') return receipts;
  return receipts.flatMap((query) => corporateQueries(snapshot, query));
}
