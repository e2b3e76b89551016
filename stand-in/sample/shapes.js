/** How often each event happens in each shape of campaign, and how many donors share them. */
const { mapValues } = require('es-toolkit');
const { RECEIPTS } = require('./receipts');
const { REFUNDS } = require('./refunds');

/** With a shape's own events, the weights come to about so many in 1,000 rows. */
const EVERYWHERE = [
  [4, RECEIPTS.inKind],
  [2, RECEIPTS.towardsDebt],
  [2, RECEIPTS.bounced],
  [1, RECEIPTS.bundledBatch],
  [2, RECEIPTS.fromBundler],
  [4, REFUNDS.toPerson],
  [3, REFUNDS.small],
  [2, REFUNDS.excessive],
  [2, REFUNDS.throughConduit],
  [2, REFUNDS.nextCycle],
  [1.5, REFUNDS.voided],
  [1, REFUNDS.ofEarlierGift],
  [0.5, REFUNDS.toFirm],
];

const ordinary = (size) => ({
  counts: { people: size / 4, pacs: size / 25, firms: size / 40 },
  events: [
    [130, RECEIPTS.direct],
    [290, RECEIPTS.throughConduit],
    [8, RECEIPTS.throughBundler],
    [10, RECEIPTS.untyped],
    [2, RECEIPTS.redesignated],
    [2, RECEIPTS.reattributed],
    [20, RECEIPTS.fromFirm],
    [10, RECEIPTS.partnersShare],
    [125, RECEIPTS.fromPac],
    [8, RECEIPTS.fromCampaign],
    [4, RECEIPTS.fromParty],
    [3, RECEIPTS.fromCandidate],
    [3, RECEIPTS.transfer],
    [20, RECEIPTS.transferShare],
    [2, RECEIPTS.transferLump],
    [2, RECEIPTS.loan],
    [6, RECEIPTS.offset],
    [6, RECEIPTS.interest],
    [3, REFUNDS.toPac],
    [0.5, REFUNDS.toParty],
  ],
});

/** A large Senate campaign: money that nobody gave is the largest, and other bundlers are busy. */
const crowded = (size) => ({
  counts: { people: size / 4, pacs: size / 25, firms: size / 40 },
  events: [
    [140, RECEIPTS.direct],
    [170, RECEIPTS.throughConduit],
    [130, RECEIPTS.throughBundler],
    [2, RECEIPTS.redesignated],
    [2, RECEIPTS.reattributed],
    [8, RECEIPTS.fromFirm],
    [110, RECEIPTS.fromPac],
    [15, RECEIPTS.largeTransfer],
    [80, RECEIPTS.transferShare],
    [8, RECEIPTS.transferLump],
    [8, RECEIPTS.largeOffset],
    [12, RECEIPTS.largeInterest],
    [2, REFUNDS.toPac],
  ],
});

/**
 * The largest gifts are couples' checks, half of which is moved to the spouse. The true leaders are
 * PACs that reached their limit in several smaller checks. PACs hardly grow with the campaign.
 */
function couples(size) {
  const pacGifts = Math.min(0.14 * size, 700 + size / 200);
  const pacWeight = (1000 * pacGifts) / size;
  return {
    counts: { people: size / 3, pacs: pacGifts / 4, firms: size / 500 },
    events: [
      [300, RECEIPTS.direct],
      [260, RECEIPTS.throughConduit],
      [12, RECEIPTS.throughBundler],
      [18, RECEIPTS.redesignated],
      [3, RECEIPTS.reattributed],
      [Math.max(3, Math.min(10, 25_000 / size)), RECEIPTS.fromCouple],
      [1, RECEIPTS.fromFirm],
      [1, RECEIPTS.partnersShare],
      [pacWeight, RECEIPTS.fromPac],
      [1.5, RECEIPTS.largeTransfer],
      [24, RECEIPTS.transferShare],
      [0.3, RECEIPTS.offset],
      [pacWeight / 100, REFUNDS.toPac],
    ],
  };
}

function shapeOf(name, size) {
  const { counts, events } = ({ crowded, couples }[name] ?? ordinary)(size);
  return { counts: mapValues(counts, Math.ceil), events: [...events, ...EVERYWHERE] };
}

module.exports = { shapeOf };
