/** Small real and invented cases whose right values are known. Those of a screen are in e2e/filings. */
import { withProvider } from '../testing/provider';
import { referenceData } from './files';

const provider = withProvider();

test('the crowded case opens on ten of its true top ten, and its exact corporate sum', async () => {
  const data = referenceData('cases/crowded.json.gz');
  provider.standIn.data = data;
  const { scope, crowded } = await provider.campaign('S4OH90030');
  const { top, categories } = await provider.summary(scope, { expectsCrowd: crowded });
  const { corporate, atOrAboveTenthPlace } = data.about.answers;
  expect(top.filter(({ key }) => atOrAboveTenthPlace.includes(key))).toHaveLength(10);
  expect(categories.corporate).toMatchObject({
    exact: true,
    count: corporate.n,
    cents: corporate.usd * 100,
  });
  console.info(`The crowded case took ${provider.askedReceipts().length} requests for receipts`);
});
