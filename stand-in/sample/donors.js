/**
 * The people, firms and committees who give to one candidate. A donor has a `kind`, the `fields`
 * that all its receipts share, and `spellings`: the ways in which it is filed, the usual one first.
 */
const { range } = require('es-toolkit');

const EVERYDAY_NAMES = [
  ['ROBERT', 'BOB'],
  ['WILLIAM', 'BILL'],
  ['MARGARET', 'PEGGY'],
  ['ELIZABETH', 'LIZ'],
  ['MICHAEL', 'MIKE'],
  ['REBECCA', 'BECKY'],
];

/** Weight, organization type, designation, and what such a sponsor is called. */
const PAC_KINDS = [
  [42, 'C', 'B', 'CORPORATION'],
  [20, 'T', 'B', 'ASSOCIATION'],
  [11, 'M', 'U', 'SOCIETY'],
  [10, 'L', 'B', 'WORKERS UNION'],
  [2, 'V', 'U', 'COOPERATIVE'],
  [1, 'W', 'U', 'MUTUAL'],
  [10, null, 'D', 'LEADERSHIP'],
  [4, null, 'U', 'ACTION'],
];

/** One of `[weight, ...rest]` entries, without its weight. */
const chooser = (faker, entries) => {
  const weighted = entries.map(([weight, ...value]) => ({ weight, value }));
  return () => faker.helpers.weightedArrayElement(weighted);
};

const spelled = ({ last, first, middle = null, prefix = null, suffix = null }) => ({
  contributor_name: `${last}, ${[first, middle, prefix, suffix].filter(Boolean).join(' ')}`,
  contributor_last_name: last,
  contributor_first_name: first,
  contributor_middle_name: middle,
  contributor_prefix: prefix,
  contributor_suffix: suffix,
});

const inventAddress = (faker, home) => ({
  contributor_city: faker.location.city().toUpperCase(),
  contributor_state: faker.helpers.weightedArrayElement([
    { weight: 45, value: home },
    { weight: 53, value: faker.location.state({ abbreviated: true }) },
    { weight: 2, value: faker.helpers.arrayElement(['AE', 'ZZ', null]) },
  ]),
  contributor_zip: faker.string.numeric(9),
});

/** Gives a function that retries `invent` until its result is new, so namesakes are never accidents. */
function withoutRepeats() {
  const taken = new Set();
  return (invent) => {
    for (;;) {
      const name = invent();
      if (taken.has(String(name))) continue;
      taken.add(String(name));
      return name;
    }
  };
}

function inventPeople(faker, count, home) {
  const oneOf = (...values) => faker.helpers.arrayElement(values);
  const unused = withoutRepeats();
  const surname = () => faker.person.lastName().toUpperCase();
  // Neither an everyday form nor like a spouse's, so that two people are never one by chance.
  function givenName(spouse = '') {
    const name = faker.person.firstName().toUpperCase();
    const isEveryday = EVERYDAY_NAMES.some(([, everyday]) => everyday === name);
    return isEveryday || name[0] === spouse[0] ? givenName(spouse) : name;
  }
  const employers = [
    ...range(12).map(() => `${surname()} ${faker.commerce.department().toUpperCase()}`),
    ...['RETIRED', 'RETIRED', 'U.S. SAMPLE BANK', 'US SAMPLE BANK', 'SELF-EMPLOYED', null, null],
  ];

  const person = (address, ...names) => ({
    kind: 'person',
    spellings: names.map(spelled),
    fields: {
      ...address,
      entity_type: 'IND',
      is_individual: true,
      contributor_employer: oneOf(...employers),
      contributor_occupation: faker.person.jobType().toUpperCase(),
    },
    inventSpouse() {
      const [last, first] = unused(() => [names[0].last, givenName(names[0].first)]);
      return person(address, { last, first });
    },
  });

  const namesake = (address, name) => ({ ...person(address, name), hasNamesake: true });
  const chooseHousehold = chooser(faker, [
    [72, (at, name) => [person(at, name)]],
    [12, (at, name) => [person(at, { ...name, middle: oneOf('A.', 'J', 'LEE') })]],
    [5, (at, name) => [person(at, name, { ...name, middle: oneOf('T.', 'R', 'MORGAN') })]],
    [3, (at, name) => [person(at, name, { ...name, prefix: oneOf('MR.', 'MRS.', 'DR.') })]],
    [2, (at, name) => [namesake(at, name), namesake(inventAddress(faker, 'OR'), name)]],
    // Relatives at one address, whose names differ in one part only.
    ...Object.entries({ middle: ['A', 'V'], suffix: ['JR.', 'SR.'], prefix: ['MR.', 'MRS.'] }).map(
      ([part, values]) => [
        1,
        (at, name) => values.map((value) => person(at, { ...name, [part]: value })),
      ],
    ),
  ]);

  const people = [];
  while (people.length < count) {
    const address = inventAddress(faker, home);
    const [formal, everyday] = faker.datatype.boolean(0.03) ? oneOf(...EVERYDAY_NAMES) : [];
    const [last, first] = unused(() => [surname(), formal ?? givenName()]);
    if (everyday) people.push(person(address, { last, first }, { last, first: everyday }));
    else people.push(...chooseHousehold()[0](address, { last, first }));
  }
  return people;
}

/** `registered` is what the FEC's register says. */
function committeeDonor(kind, address, registered, spellings) {
  const fields = {
    ...address,
    contributor_id: registered.committee_id,
    contributor_name: registered.name,
  };
  return { kind, registered, fields, spellings };
}

function inventPacs(faker, count, nextId) {
  const unused = withoutRepeats();
  const chooseKind = chooser(faker, PAC_KINDS);
  const chooseType = chooser(faker, [
    [90, 'PAC'],
    [6, 'COM'],
    [2, 'ORG'],
    [2, null],
  ]);
  return range(count).map(() => {
    const [organization_type, designation, word] = chooseKind();
    const stem = unused(() =>
      `${faker.person.lastName()} ${faker.commerce.product()}`.toUpperCase(),
    );
    const registered = {
      committee_id: nextId(),
      name: `${stem} ${word} POLITICAL ACTION COMMITTEE`,
      committee_type: faker.helpers.arrayElement(['Q', 'Q', 'Q', 'Q', 'W']),
      designation,
      organization_type,
      affiliated_committee_name: organization_type ? `${stem} ${word}` : 'NONE',
    };
    const usual = { contributor_name: `${stem} ${word} PAC`, entity_type: chooseType()[0] };
    const [others] = chooser(faker, [
      [75, []],
      [10, [{ contributor_name: registered.name }]],
      // An acronym shares no word with the usual name, so only the id finds it.
      [
        8,
        [
          {
            contributor_name: unused(
              () => `${faker.string.alpha({ length: 4, casing: 'upper' })}PAC`,
            ),
          },
        ],
      ],
      [7, [{ contributor_id: null, entity_type: 'PAC' }]],
    ])();
    const spellings = [usual, ...others.map((other) => ({ ...usual, ...other }))];
    return committeeDonor('pac', inventAddress(faker, 'DC'), registered, spellings);
  });
}

/** Pools of donors, with `counts` of people, PACs and firms. Committees' ids run from `firstId`. */
function inventDonors(faker, counts, { home, firstId }) {
  let serial = firstId;
  const nextId = () => `C${(serial += 1)}`;
  const address = () => inventAddress(faker, home);
  const committee = (kind, name, [entity_type, committee_type, designation], filed) =>
    committeeDonor(kind, address(), { committee_id: nextId(), name, committee_type, designation }, [
      { entity_type, ...filed },
    ]);
  const named = (contributor_name, entity_type, fields = {}) => ({
    fields,
    spellings: [{ contributor_name, entity_type }],
  });
  const unused = withoutRepeats();
  const firmName = () => `${faker.person.lastName().toUpperCase()} PARTNERS LLC`;
  return {
    people: inventPeople(faker, counts.people, home),
    pacs: inventPacs(faker, counts.pacs, nextId),
    firms: range(counts.firms).map(() => ({
      ...named(unused(firmName), 'ORG', { ...address(), is_individual: true }),
      kind: 'firm',
    })),
    conduits: [
      committee('pac', 'ACTBLUE', ['PAC', 'V', 'U']),
      committee('pac', 'WINRED', ['ORG', 'V', 'U'], { contributor_id: null }),
    ],
    bundlers: [
      committee('pac', 'SAMPLE ISSUE BUNDLER PAC', ['PAC', 'Q', 'U']),
      committee('pac', 'GIVING ENGINE, INC., PAC', ['PAC', 'Q', 'U']),
    ],
    campaigns: [committee('campaign', 'NEIGHBOR FOR CONGRESS', ['CCM', 'H', 'P'])],
    parties: [committee('party', 'COUNTY CENTRAL COMMITTEE', ['PTY', 'Y', 'U'])],
    fundraisers: [committee('fundraiser', 'SAMPLE VICTORY FUND', ['COM', 'N', 'J'])],
    lumps: [named('SAMPLE VICTORY FUND UNITEMIZED', 'IND')],
    candidate: [named('THE CANDIDATE', 'CAN')],
    vendors: [named('SAMPLE MEDIA BUYERS', 'ORG')],
    banks: [named('FIRST SAMPLE BANK', 'ORG')],
  };
}

module.exports = { chooser, inventDonors };
