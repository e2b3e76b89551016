/**
 * What a screen can ask of a set of records. Each kind of question has, for its filter:
 *
 * - `answer(snapshot)`: undefined while there is nothing to show.
 * - `needs(snapshot)`: the queries that "Load all" reads. Questions with one `subject` share them.
 * - `order`: the same for two lists between which a reader keeps their place.
 * - `goesAsFar(answer, older, depth)`: whether it can take an older answer's place under a reader.
 * - `first`, `more` and `extra`: plans for opening it, for a tap or a scroll, and for what is worth
 *   reading unasked on a campaign that is too large to finish.
 */
import { rowFilter } from '../../finance/filters';
import { listIn } from './answer/list';
import { summaryIn } from './answer/summary';
import { listPlan } from './ask/listPlan';
import { needsOf } from './ask/needs';
import { firstViewPlan, largeCampaignPlan, loadMorePlan } from './ask/rankingPlan';
import { streamsOf } from './ask/streams';
import { isBegun, isOutdated } from './store/snapshot';

export const QUESTIONS = {
  list: (filter) => ({
    subject: JSON.stringify(rowFilter(filter)),
    order: JSON.stringify([rowFilter(filter), filter.sort, filter.group]),
    answer(snapshot) {
      const list = listIn(snapshot, filter);
      const canSayNone = list.showsAllHeld && isBegun(snapshot) && !isOutdated(snapshot);
      return list.reach || list.rows.length || canSayNone ? list : undefined;
    },
    needs: (snapshot) => needsOf(snapshot, filter),
    goesAsFar: ({ ended, rows }, older, depth) =>
      ended || rows.length >= Math.min(depth, older.rows.length),
    first: (snapshot, reader) => listPlan(snapshot, filter, reader),
    more: (snapshot, reader) => listPlan(snapshot, filter, reader),
    extra: () => [],
  }),

  summary: (filter) => ({
    subject: JSON.stringify({}),
    answer: (snapshot) => summaryIn(snapshot, filter),
    needs: (snapshot) => streamsOf(snapshot),
    goesAsFar: () => true,
    first: (snapshot, reader) => firstViewPlan(snapshot, filter, reader),
    more: (snapshot, reader) => loadMorePlan(snapshot, filter, reader),
    extra: (snapshot, reader) => largeCampaignPlan(snapshot, filter, reader),
  }),
};
