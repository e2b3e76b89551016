import * as fc from 'fast-check';
import { foldRace, incumbentsOf, latestElection, otherElections, raceOf } from './races';
import { mapOf, racesOfZip } from './zipCodes';

beforeEach(() => jest.useFakeTimers({ now: new Date(2027, 0, 6) }));

const OH_3 = { office: 'H', state: 'OH', district: '03' };
const OH_9 = { ...OH_3, district: '09' };

const row = (election, cents, fields) => ({
  ...OH_3,
  election,
  period: election,
  cycles: [election],
  electionYears: [election],
  electionDistricts: ['03'],
  raised: { cents },
  ...fields,
});

test("a cycle's race is that of the election it raises money for", () => {
  const senator = { office: 'S', state: 'OH', district: '00', electionYears: [2018, 2024] };
  expect(raceOf(senator, 2022)).toEqual({ text: '', office: 'S', state: 'OH', year: 2024 });
  const president = { ...senator, office: 'P', state: 'US' };
  expect(raceOf(president, 2024)).toEqual({ text: '', office: 'P', year: 2024 });
  expect(raceOf({ ...senator, office: 'H', district: undefined }, 2024)).toBeUndefined();
});

test('the coming race takes over from the last once it has money', () => {
  expect(latestElection(OH_3, [row(2026, 900), row(2028, 0), row(2030, 5)])).toBe(2026);
  expect(latestElection(OH_3, [row(2026, 900), row(2028, 1)])).toBe(2028);
  expect(latestElection(OH_3, [])).toBe(2028);
});

test('a race is offered as soon as someone has filed for it in that district', () => {
  const refiled = (district) =>
    row(2026, 9, { electionYears: [2026, 2028, 2929], electionDistricts: ['03', district, '03'] });
  expect(otherElections(OH_3, [refiled('03')])).toEqual([2026, 2028]);
  expect(otherElections({ ...OH_3, year: 2026 }, [refiled('03')])).toEqual([2028]);
  expect(otherElections(OH_3, [refiled('09')])).toEqual([2026]);
});

test('a year without a race offers those beside it', () => {
  expect(otherElections({ office: 'P', year: 2026 }, [])).toEqual([2024, 2028]);
  expect(otherElections({ state: 'PR', year: 2026 }, [])).toEqual([2024, 2028]);
  expect(otherElections({ ...OH_3, year: 2028 }, [])).toEqual([2026]);
});

test("a seat's member is the incumbent of its latest election", () => {
  const rows = [
    row(2026, 9, { id: 'lost', status: 'I' }),
    row(2028, 0, { id: 'won', status: 'I' }),
  ];
  expect(incumbentsOf(rows).map(({ id }) => id)).toEqual(['won']);
});

test('a fold loses nobody, and holds no money, no incumbent and nobody who left', () => {
  const result = fc.record({
    row: fc.constantFrom({}, row(2026, 0), row(2026, 5)),
    seat: fc.record({ status: fc.constantFrom('I', 'C', 'O') }),
    inactive: fc.constantFrom(false, false, true),
  });
  fc.assert(
    fc.property(fc.array(result, { minLength: 4 }), (results) => {
      const fold = foldRace(results);
      fc.pre(Boolean(fold));
      const all = [...fold.before, ...fold.folded, ...fold.after];
      expect([all.length, new Set(all).size]).toEqual([results.length, results.length]);
      for (const it of fold.folded)
        expect(it.row.raised?.cents || it.inactive || it.seat.status === 'I').toBe(false);
    }),
  );
});

test('a redrawn ZIP code leads to its own district in each year', () => {
  const seats = [
    { ...OH_3, cycle: 2026 },
    { ...OH_9, cycle: 2028 },
  ];
  const raceIn = (year, chips) => racesOfZip({ ...chips, year }, mapOf(seats, year), OH_9).race;
  expect(raceIn()).toEqual({ text: '', ...OH_9, year: 2028 });
  expect(raceIn(2026, { party: 'Green' })).toEqual({
    text: '',
    ...OH_3,
    party: 'Green',
    year: 2026,
  });
  expect(raceIn(2010)).toBeUndefined();
  expect(raceIn(2010, { office: 'S' })).toEqual({ text: '', office: 'S', state: 'OH', year: 2010 });
});
