/** Events in which a gift is paid back. Each gives the receipts and the disbursements. */
const { LARGE, MEMO, SMALL, oneOf } = require('./receipts');

/** Some ordinary refunds come out of the FEC's processing with a minus sign. */
const paid = (books, when, donor, dollars) => [
  books.refund(books.later(when), donor, books.faker.datatype.boolean(0.15) ? -dollars : dollars),
];

const paidNextCycle = (books, when, donor, dollars) => [
  books.refund(books.nextCycle(when), donor, dollars),
];

/** Whoever writes the check words the name differently, so only the id says which PAC it is. */
function paidUnderAnotherName(books, when, donor, dollars) {
  const contributor_name = donor.spellings[0].contributor_name.replace(/ PAC$/, ' FUND');
  return paid(
    books,
    when,
    { ...donor, spellings: [{ contributor_name, entity_type: 'PAC' }] },
    dollars,
  );
}

function voided(books, when, donor, dollars) {
  const written = books.later(when);
  const noticed = books.later(written);
  return [
    books.refund(written, donor, dollars),
    books.refund(noticed, donor, -dollars, {
      disbursement_description: oneOf(books, ['VOIDED CHECK', 'VOID OF UNCASHED REFUND']),
    }),
    books.faker.helpers.maybe(() => books.refund(noticed, donor, dollars)),
  ];
}

function paidThroughConduit(books, when, donor, dollars) {
  const sent = books.later(when);
  const conduit = books.anyDonor(oneOf(books, ['conduits', 'bundlers']));
  return [
    books.refund(sent, conduit, dollars, { line: 'individualRefunds' }),
    books.refund(sent, donor, dollars, MEMO),
  ];
}

/** A gift, of which all or half is paid back by `pay`. */
const refunded = (line, pool, amounts, pay) => (books, when) => {
  const donor = books.anyDonor(pool);
  // No rule says which namesake's employer a refund takes, so no test could expect one.
  const given = !donor.hasNamesake && books.gift(when, line, donor, oneOf(books, amounts));
  if (!given) return [];
  const dollars = given.contribution_receipt_amount;
  return [
    given,
    ...pay(books, when, donor, oneOf(books, [dollars, dollars, Math.ceil(dollars * 50) / 100])),
  ];
};

/** A gift past the limit for both elections, which would lead the ranking but for its refund. */
function excessive(books, when) {
  const donor = books.topDonor();
  const excess = oneOf(books, [400, books.personLimit, 2 * books.personLimit]);
  return [
    books.receipt(when, 'individuals', donor, 2 * books.personLimit + excess),
    ...paid(books, when, donor, excess),
  ];
}

const REFUNDS = {
  toPerson: refunded('individuals', 'people', SMALL, paid),
  small: refunded('individuals', 'people', [25, 50, 100], paid),
  voided: refunded('individuals', 'people', SMALL, voided),
  throughConduit: refunded('individuals', 'people', SMALL, paidThroughConduit),
  nextCycle: refunded('individuals', 'people', LARGE, paidNextCycle),
  toFirm: refunded('individuals', 'firms', SMALL, paid),
  toPac: refunded('committees', 'pacs', LARGE, (books, ...rest) =>
    oneOf(books, [paid, paidUnderAnotherName])(books, ...rest),
  ),
  toParty: refunded('parties', 'parties', LARGE, paid),
  excessive,
  // The gift was in an earlier cycle, so this person's sum is below zero.
  ofEarlierGift: (books, when) => paid(books, when, books.topDonor(), oneOf(books, [250, 1000])),
};

module.exports = { REFUNDS };
