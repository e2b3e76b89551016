/** Which names are one contributor. */
const { groupBy, uniqBy } = require('es-toolkit');
const { areSameName } = require('../../lib/finance/nicknames');
const { isCommittee, isPerson, nameOf } = require('./rows');

const GENERATIONS = ['JR', 'SR', 'II', 'III', 'IV'];
const TITLES = ['MR', 'MRS', 'MS', 'MISS', 'DR', 'HON', 'REV', 'MD', 'PHD', 'ESQ', 'CPA'];

const zipOf = (row) => /^\d{5}/.exec(row.contributor_zip)?.[0];

/** "VANDERSNOOT JR, ROBERT T. MR." in its parts. Without a ZIP code or a first name, nothing. */
function personOf(row) {
  const name = nameOf(row);
  const [before, ...after] = name.split(',').map((part) => part.match(/[^\s.()]+/g) ?? []);
  const words = [...before, ...after.flat()];
  const isName = (word) => !GENERATIONS.includes(word) && !TITLES.includes(word);
  const [first, middle] = after.flat().filter(isName);
  if (!first || !zipOf(row)) return undefined;
  const generation = words.find((word) => GENERATIONS.includes(word));
  return {
    name,
    household: [before.filter(isName).join(' '), generation, zipOf(row)].join(),
    first,
    initial: middle?.[0],
    title: words.find((word) => word === 'MR' || word === 'MRS'),
  };
}

const shareFirstName = (a, b) => a.first === b.first || areSameName(a.first, b.first);

const clash = (a, b) =>
  ['initial', 'title'].some((part) => a[part] && b[part] && a[part] !== b[part]);

/**
 * The pairs of names that are one person. A bare name that could be either of two relatives joins
 * neither, so two spellings must also clash with the same others.
 */
function samePeople(rows) {
  const filed = uniqBy(rows.filter(isPerson), (row) => `${zipOf(row)} ${nameOf(row)}`);
  const households = groupBy(filed.map(personOf).filter(Boolean), ({ household }) => household);
  return Object.values(households).flatMap((people) =>
    people.flatMap((a) =>
      people
        .filter((b) => a !== b && shareFirstName(a, b))
        .filter((b) =>
          people
            .filter((other) => shareFirstName(other, a) || shareFirstName(other, b))
            .every((other) => clash(other, a) === clash(other, b)),
        )
        .map((b) => [a.name, b.name]),
    ),
  );
}

function sameCommittees(rows) {
  const withId = rows.filter((row) => row.contributor_id && isCommittee(row) && nameOf(row));
  return Object.values(groupBy(withId, (row) => row.contributor_id)).flatMap((group) =>
    uniqBy(group, nameOf).map((row) => [nameOf(group[0]), nameOf(row)]),
  );
}

/**
 * Gives a function from any spelling to one name for its contributor. A row's `knownAs` keeps what
 * its whole cycle showed, so that a filter does not split a contributor.
 */
function contributorsOf(rows) {
  const joinedTo = new Map();
  const keyOf = (name) => (joinedTo.has(name) ? keyOf(joinedTo.get(name)) : name);
  const known = rows.filter((row) => row.knownAs).map((row) => [nameOf(row), row.knownAs]);
  for (const pair of [...known, ...samePeople(rows), ...sameCommittees(rows)]) {
    const [first, second] = pair.map(keyOf).sort();
    if (first !== second) joinedTo.set(second, first);
  }
  return keyOf;
}

module.exports = { contributorsOf, zipOf };
