import { useRecords } from './useRecords';

/** The load of a campaign's summary, with the ranking of everyone or of one `type`. */
export const useSummary = ({ scope }, type) => useRecords(scope, 'summary', type ? { type } : {});
