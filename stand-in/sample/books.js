/** One cycle's books: they write rows, and keep each donor within the law's limits. */
const { reportFields } = require('./lines');

const DAY_MS = 24 * 60 * 60 * 1000;

/** What one donor may give for one election. A person's limit rises with each cycle. */
const PERSON_LIMITS = {
  2010: 2400,
  2012: 2500,
  2014: 2600,
  2016: 2700,
  2018: 2700,
  2020: 2800,
  2022: 2900,
  2024: 3300,
  2026: 3500,
};
const COMMITTEE_LIMITS = { pac: 5000, party: 5000, campaign: 2000 };
// Namesakes are ranked as one, so each gives little enough that the pair stays below the PACs.
const NAMESAKE_LIMIT = 2000;

const REFUND_LINES = {
  pac: 'committeeRefunds',
  campaign: 'committeeRefunds',
  party: 'partyRefunds',
};

const daysAfter = (day, days) =>
  new Date(Date.parse(day) + days * DAY_MS).toISOString().slice(0, 10);

/** In each method, `when` is `{ committee_id, form, day }`. */
function openBooks(faker, { donors, cycle, through }) {
  const start = `${cycle - 1}-01-01`;
  const length = (Date.parse(through) - Date.parse(start)) / DAY_MS;
  const [primary, general] = [`P${cycle}`, `G${cycle}`];
  const personLimit = PERSON_LIMITS[Math.min(2026, Math.max(2010, cycle))];
  const centsLeft = new Map();

  function roomOf(donor) {
    const limit = donor.hasNamesake
      ? NAMESAKE_LIMIT
      : (COMMITTEE_LIMITS[donor.kind] ?? personLimit);
    if (!centsLeft.has(donor))
      centsLeft.set(donor, { [primary]: limit * 100, [general]: limit * 100 });
    return centsLeft.get(donor);
  }

  function asFiled({ fields, spellings }) {
    const filed = { ...fields, ...faker.helpers.arrayElement([spellings[0], ...spellings]) };
    if (faker.datatype.boolean(0.3)) filed.contributor_zip &&= filed.contributor_zip.slice(0, 5);
    return filed;
  }

  const electionsOpen = (day) => (day < `${cycle}-05-01` ? [primary, general] : [general]);

  const books = {
    faker,
    personLimit,
    primary,
    general,
    anyDay: () => daysAfter(start, faker.number.int(length)),
    anyDonor: (pool) => faker.helpers.arrayElement(donors[pool]),

    /** Up to two months on, within the reports filed so far. */
    later(when) {
      const day = daysAfter(when.day, faker.number.int(60));
      return { ...when, day: day < through ? day : through };
    },
    nextCycle: (when) => ({ ...when, day: daysAfter(`${cycle + 1}-01-02`, faker.number.int(60)) }),

    /** A person who has not given yet, and who gives nothing more after this. */
    topDonor() {
      const donor = books.anyDonor('people');
      if (donor.hasNamesake) return books.topDonor();
      const unspent = centsLeft.has(donor) ? donor.inventSpouse() : donor;
      centsLeft.set(unspent, {});
      return unspent;
    },

    /** A receipt that no limit applies to. */
    receipt: (when, line, donor, dollars, more) => ({
      ...asFiled(donor),
      ...reportFields(when, line),
      contribution_receipt_amount: dollars,
      contribution_receipt_date: when.day,
      election_type: electionsOpen(when.day)[0],
      memo_code: null,
      memo_text: null,
      ...more,
    }),

    /** A gift, cut to what the donor may still give for an election. Undefined if that is nothing. */
    gift(when, line, donor, dollars, more) {
      const room = roomOf(donor);
      const election_type = electionsOpen(when.day).find((election) => room[election] > 0);
      if (!election_type) return undefined;
      const cents = Math.min(Math.round(dollars * 100), room[election_type]);
      room[election_type] -= cents;
      return books.receipt(when, line, donor, cents / 100, { election_type, ...more });
    },

    refund(
      when,
      donor,
      dollars,
      { line = REFUND_LINES[donor.kind] ?? 'individualRefunds', ...more } = {},
    ) {
      const filed = asFiled(donor);
      return {
        ...reportFields(when, line),
        recipient_name: filed.contributor_name,
        recipient_committee_id: filed.contributor_id ?? null,
        recipient_city: filed.contributor_city,
        recipient_state: filed.contributor_state,
        recipient_zip: filed.contributor_zip,
        payee_last_name: filed.contributor_last_name ?? null,
        payee_first_name: filed.contributor_first_name ?? null,
        payee_middle_name: filed.contributor_middle_name ?? null,
        payee_prefix: filed.contributor_prefix ?? null,
        payee_suffix: filed.contributor_suffix ?? null,
        entity_type: filed.entity_type,
        disbursement_amount: dollars,
        disbursement_date: when.day,
        disbursement_description: 'CONTRIBUTION REFUND',
        election_type: electionsOpen(when.day)[0],
        memo_code: null,
        ...more,
      };
    },
  };
  return books;
}

module.exports = { openBooks };
