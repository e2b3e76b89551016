import { progressIn, rankingIn, summaryToShow } from '../fec/records/summary';
import { summaryGoal } from '../fec/records/summaryGoal';
import { isFresh } from '../fec/freshness';
import { client } from '../services';
import { useRecovery } from './useConnection';
import { useRecords } from './useRecords';

const goalFor = ({ scope, crowded }, extent) =>
  summaryGoal(scope, { expectsCrowd: crowded, extent });

export const prepareSummary = (campaign) =>
  campaign.scope && client.recordsOf(campaign.scope).pursue(goalFor(campaign));

/** The load of a campaign's summary, with the `ranking` of everyone or of one `type`. */
export function useSummary(campaign, type) {
  const { editions, work, pursue, loadOf } = useRecords(campaign.scope, (extent) =>
    goalFor(campaign, extent),
  );
  const summary = summaryToShow(editions);
  const isCurrent =
    summary && summary.edition === editions[0] && isFresh(editions[0]) && !work.refresh;
  const load = loadOf(summary, !summary || isCurrent || Boolean(work.extent));
  useRecovery([load]);
  return {
    ...load,
    ranking: summary && rankingIn(summary.edition, type),
    unread: editions[0] && progressIn(editions[0]).unread,
    more: () => pursue('more'),
  };
}
