/**
 * Corporate gifts can be few among thousands of PACs' rows. Nearly all are on the individuals' line,
 * so that is read first, without the bundlers whose memos crowd it. What that finds is not exact.
 */
import { countBy } from 'es-toolkit';
import { isConduit, isPassedOn } from '../../../finance/counting';
import { beginningsTest, wordsOf } from '../../../finance/words';
import { countingIn, recordsIn } from '../answer/records';
import { perSnapshot } from '../store/perSnapshot';
import { MOST_VALUES } from './queries';
import { expectedForms, onLines } from './streams';

const BUNDLERS_MEMOS = 10;

const bundlersIn = perSnapshot((snapshot) => {
  const memos = countBy(
    recordsIn(snapshot).filter((it) => it.memo && isPassedOn(it) && !isConduit(it)),
    ({ contributorName }) => wordsOf(contributorName).join(' '),
  );
  const firms = countingIn(snapshot, 'corporate').map(({ contributorName }) => contributorName);
  return Object.keys(memos).filter(
    (name) =>
      memos[name] >= BUNDLERS_MEMOS && name.length > 2 && !firms.some(beginningsTest([name])),
  );
});

export function corporateQueries(snapshot, others) {
  const names = [...others.contributor_name, ...bundlersIn(snapshot).map((name) => `-${name}`)];
  const query = { ...others, contributor_name: names.slice(0, MOST_VALUES) };
  return onLines(query, ['individuals'], expectedForms(snapshot.scope));
}
