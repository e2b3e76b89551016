/**
 * Events that bring money in, with the awkward kinds that real filings hold. Each is a function of
 * the books and a time, and gives its rows. A gift past a donor's limit leaves an undefined row.
 */
const { sumBy } = require('es-toolkit');

// The last is cut to the cycle's limit.
const SMALL = [25, 100, 100, 250, 250, 250, 500, 500, 520.51, 1000, 1000, 1500, 2500, 5000];
const LARGE = [1000, 1000, 1500, 2000, 2500, 2500, 2500, 5000];
const MEMO = { memo_code: 'X' };

const oneOf = (books, values) => books.faker.helpers.arrayElement(values);

const gift = (line, pool, amounts, more) => (books, when) => [
  books.gift(when, line, books.anyDonor(pool), oneOf(books, amounts), more),
];

const receipt = (line, pool, amounts, more) => (books, when) => [
  books.receipt(when, line, books.anyDonor(pool), oneOf(books, amounts), more),
];

/** Gifts that carry their conduit's id, each with its memo. In a batch, every memo has the total. */
const earmarked =
  (pool, batch = 1) =>
  (books, when) => {
    const conduit = books.anyDonor(pool);
    const passOn = gift('individuals', 'people', SMALL, {
      contributor_id: conduit.registered.committee_id,
      receipt_type: '15E',
      memo_text: '* EARMARKED CONTRIBUTION: SEE BELOW',
    });
    const gifts = Array.from({ length: batch }, () => passOn(books, when)[0]).filter(Boolean);
    const total = sumBy(gifts, (row) => Math.round(row.contribution_receipt_amount * 100)) / 100;
    return gifts.flatMap((row) => [
      row,
      books.receipt(when, 'individuals', conduit, total, {
        ...MEMO,
        memo_text: 'TOTAL EARMARKED THROUGH CONDUIT',
        election_type: row.election_type,
      }),
    ]);
  };

/** A gift of `limits` times the limit, half of which is moved to a spouse or to the general election. */
const moved = (how, limits) => (books, when) => {
  const donor = books.topDonor();
  const half = (limits * books.personLimit) / 2;
  const corrected = oneOf(books, [when, books.later(when)]);
  const isExplained = books.faker.datatype.boolean(0.7);
  const memo = (side) => ({ ...MEMO, memo_text: isExplained ? `${how} ${side}` : null });
  const [taker, election] =
    how === 'REATTRIBUTION' ? [donor.inventSpouse(), books.primary] : [donor, books.general];
  // All three rows are entered from one record of the donor, so they spell the name alike.
  const [from, to] = [donor, taker].map((one) => ({ ...one, spellings: one.spellings.slice(-1) }));
  const election_type = books.primary;
  return [
    books.receipt(when, 'individuals', from, 2 * half, { election_type, receipt_type: '15' }),
    books.receipt(corrected, 'individuals', from, -half, { election_type, ...memo('TO') }),
    books.receipt(corrected, 'individuals', to, half, { election_type: election, ...memo('FROM') }),
  ];
};

function bounced(books, when) {
  const donor = books.anyDonor('people');
  const given = books.gift(when, 'individuals', donor, oneOf(books, [50, 100, 250, 1000]));
  if (!given) return [];
  const { contribution_receipt_amount: dollars, election_type } = given;
  const more = { election_type, memo_text: 'RETURNED CHECK' };
  return [given, books.receipt(books.later(when), 'individuals', donor, -dollars, more)];
}

function towardsDebt(books, when) {
  const year = books.primary.slice(1) - 2;
  const more = { election_type: `O${year}`, election_type_full: `${year} PRIMARY DEBT` };
  return gift('individuals', 'people', SMALL, more)(books, when);
}

const RECEIPTS = {
  direct: gift('individuals', 'people', SMALL, { receipt_type: '15' }),
  untyped: gift('individuals', 'people', SMALL, { entity_type: null }),
  inKind: gift('individuals', 'people', [180.4, 1200], {
    receipt_type: '15',
    receipt_type_full: 'IN-KIND - CATERING',
  }),
  towardsDebt,
  throughConduit: earmarked('conduits'),
  throughBundler: earmarked('bundlers'),
  bundledBatch: earmarked('bundlers', 3),
  bounced,
  redesignated: moved('REDESIGNATION', 2),
  reattributed: moved('REATTRIBUTION', 2),
  fromCouple: moved('REATTRIBUTION', 4),
  fromFirm: gift('individuals', 'firms', SMALL),
  partnersShare: receipt('individuals', 'people', [250, 500, 1000], {
    ...MEMO,
    memo_text: 'PARTNERSHIP ATTRIBUTION',
  }),
  fromPac: gift('committees', 'pacs', LARGE, { receipt_type: '15K' }),
  fromBundler: gift('committees', 'bundlers', LARGE),
  fromCampaign: gift('committees', 'campaigns', [500, 1000, 2000]),
  fromParty: gift('parties', 'parties', [500, ...LARGE]),
  fromCandidate: receipt('candidate', 'candidate', [500, 1000, 2500]),
  transfer: receipt('transfers', 'fundraisers', [24_000]),
  largeTransfer: receipt('transfers', 'fundraisers', [190_000, 460_000]),
  transferShare: gift('transfers', 'people', LARGE, { ...MEMO, receipt_type: '15J' }),
  transferLump: receipt('transfers', 'lumps', [9000, 52_000], MEMO),
  loan: receipt('loans', 'candidate', [100_000]),
  offset: receipt('offsets', 'vendors', [12_345.67]),
  largeOffset: receipt('offsets', 'vendors', [12_345.67, 380_000]),
  interest: receipt('other', 'banks', [1875.25]),
  largeInterest: receipt('other', 'banks', [47_888, 134_950]),
};

module.exports = { LARGE, MEMO, RECEIPTS, SMALL, oneOf };
