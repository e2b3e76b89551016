import { queriesOf } from '../records/ask/queries';

/** Empty scans for a stream that an old format never asked for, so that its lists still end. */
export const unaskedScans = (scope, stream) =>
  queriesOf(scope).map((query) => ({
    query: stream(query),
    sort: 'amount_desc',
    done: true,
    count: 0,
    received: 0,
    missing: 0,
  }));

/** Newest first used to begin with undated rows, so a scan still among them has passed no day. */
export const hasPassedAnything = ({ sort, cursor, done }) =>
  done || sort !== 'date_desc' || cursor.date;
