import { useEffect, useState } from 'react';
import { resolveCampaign } from '../fec/campaign';
import { resolveElections } from '../fec/campaignElections';
import { committeesSource, periodsSource, tallySource, totalsSource } from '../fec/campaignSources';
import { candidatePage, committeePage } from '../fec/website';
import { keepOpenedRow, useOpenedRow } from './useOpenedRow';
import { preload, reload, useResolved, useSource } from './useSource';

const WAIT_FOR_TOTALS_MS = 1000;

async function refreshHeader(id) {
  const { value: [newest] = [], fetchedAt } = (await reload(periodsSource(id))) ?? {};
  if (newest) await keepOpenedRow(newest, fetchedAt);
}

/** Hands a search row to the Candidate screen for its header, and starts on its figures. */
export function prepareCandidate(row, fetchedAt) {
  preload(totalsSource(row.id));
  preload(committeesSource(row.id));
  return keepOpenedRow(row, fetchedAt);
}

/**
 * A candidate in one cycle: the chosen one, else the one to open on. See `resolveCampaign`. `header`
 * is the load behind the candidate's name and seat.
 */
export function useCampaign(id, cycle, { election, withStatus } = {}) {
  const opened = useOpenedRow(id);
  const [totalsLag, setTotalsLag] = useState(false);
  const campaign = useResolved((get) =>
    resolveCampaign(get, { id, cycle, election, opened, withStatus, totalsLag }),
  );
  const { candidate, periods, totalsLoads, committeeLoads, committees = [] } = campaign;

  const awaitsTotals = totalsLoads.some(({ value }) => !value) && Boolean(committeeLoads[0].value);
  useEffect(() => {
    const timer = awaitsTotals && setTimeout(() => setTotalsLag(true), WAIT_FOR_TOTALS_MS);
    return () => clearTimeout(timer);
  }, [awaitsTotals]);

  // The saved row stands in for periods that could not be loaded, as saved data does anywhere.
  const standIn = candidate &&
    !periods?.value && { ...opened, error: undefined, failure: periods?.error };
  const header = { ...periods, ...standIn, refresh: () => refreshHeader(id) };
  const converted = committees.filter((committee) => committee.converted);
  return {
    ...campaign,
    header,
    loads: [header, ...totalsLoads, ...committeeLoads],
    sitePages: [candidatePage(id, campaign.cycle), ...converted.map(committeePage)],
  };
}

/** A campaign's totals over its cycles. See `resolveElections`. */
export const useElections = (campaign, options) =>
  useResolved((get) => resolveElections(get, campaign, options));

/** With no committee nothing is asked, since every campaign's tally would come back. */
export const useTally = (field, scope) =>
  useSource(field && scope?.committees.length ? tallySource(field, scope) : undefined);
