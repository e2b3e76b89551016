import {
  ALL_CYCLES,
  candidateInCycle,
  cycleChoices,
  cycleDays,
  cycleLabel,
  isOpenCycle,
  describesCycle,
  electionFor,
  lastElection,
  noReportsText,
  openingCycle,
  rowInCycle,
} from './cycles';

beforeAll(() => jest.useFakeTimers({ now: new Date(2027, 0, 6) }));

const senator = { electionYears: [2018, 2024], cycles: [2018, 2020, 2022, 2024, 2026] };

test('the picker rounds odd years up, adds reported cycles and stops at today', () => {
  const candidate = { electionYears: [2017, 2018, 2030, 2929] };
  expect(cycleChoices(candidate, [2020, 2018, 2028])).toEqual([2028, 2020, 2018]);
});

test('it opens on the latest funded cycle up to the last election', () => {
  expect(openingCycle(senator, [2026, 2024, 2022])).toBe(2024);
  expect(openingCycle({ electionYears: [2022, 2028] }, [2026, 2022])).toBe(2026);
  expect(openingCycle(senator, [])).toBe(2024);
  expect(openingCycle({ electionYears: [2030] }, [])).toBe(2028);
});

test('a search row describes only the cycle it was filed for', () => {
  expect(describesCycle(senator, 2026)).toBe(true);
  expect(describesCycle(senator, 2024)).toBe(false);
  expect(describesCycle({ ...senator, period: 2024 }, 2024)).toBe(true);
  expect(describesCycle({ ...senator, period: 2024 }, 2026)).toBe(false);
});

test('a cycle without a filing borrows no status', () => {
  const history = [
    { period: 2024, status: 'I', district: '03' },
    { period: 2020, status: 'C', district: '09' },
  ];
  expect(candidateInCycle(history, 2020)).toMatchObject({ status: 'C', district: '09' });
  expect(candidateInCycle(history, 2022)).toMatchObject({ status: undefined, district: '09' });
});

test('an election to come is named as it is, unless it is absurd and there is another', () => {
  const lastOf = (electionYears) => lastElection({ electionYears, cycles: [2020, 2022] });
  expect([[2024, 2030], [2025], [2024, 2032], [2024, 2929], [2929], []].map(lastOf)).toEqual([
    2030, 2026, 2032, 2024, 2930, 2022,
  ]);
});

test("a cycle's money is for the next election, or the last", () => {
  expect([2018, 2020, 2024, 2026].map((cycle) => electionFor(senator, cycle))).toEqual([
    2018, 2024, 2024, 2024,
  ]);
});

test("a row gives each cycle that cycle's district, and no other cycle's status", () => {
  const row = {
    electionYears: [2010, 2024],
    electionDistricts: ['08', '11'],
    cycles: [2010, 2024],
    district: '08',
    status: 'I',
    period: 2010,
  };
  const seats = [2008, 2010, 2012, 2024, 2026].map((cycle) => rowInCycle(row, cycle));
  expect(seats.map(({ district, status }) => [district, status])).toEqual([
    ['08', undefined],
    ['08', 'I'],
    ['08', undefined],
    ['11', undefined],
    ['11', undefined],
  ]);
  expect(rowInCycle({ ...row, electionDistricts: [] }, 2024).district).toBeUndefined();
  expect(rowInCycle({ ...row, district: '09' }, 2010).district).toBe('09');
});

test('a cycle says "yet" until its year-end reports are due', () => {
  expect([2024, 2026].map(noReportsText)).toEqual(['No reports', 'No reports yet']);
  jest.setSystemTime(new Date(2027, 1, 1));
  expect([2026, 2028].map(noReportsText)).toEqual(['No reports', 'No reports yet']);
  jest.setSystemTime(new Date(2027, 0, 6));
});

test('a cycle is open from 1976 to today, and is named and bounded by its two years', () => {
  expect([1974, 1976, 2023, 2028, 2030].map(isOpenCycle)).toEqual([
    false,
    true,
    false,
    true,
    false,
  ]);
  expect([2024, ALL_CYCLES].map(cycleLabel)).toEqual(['2023–2024', 'All cycles']);
  expect([2024, ALL_CYCLES].map(cycleDays)).toEqual([
    { first: '2023-01-01', last: '2024-12-31' },
    { first: '1975-01-01', last: '2028-12-31' },
  ]);
});

test('each cycle gets its own period, or the one before, or the first, in whatever order they came', () => {
  const periods = [2020, 2016, 2024].map((period) => ({ period }));
  expect(
    [2014, 2016, 2020, 2022, 2026].map((cycle) => candidateInCycle(periods, cycle).period),
  ).toEqual([2016, 2016, 2020, 2020, 2024]);
});

test('districts that do not line up with the elections are not used', () => {
  const row = {
    electionYears: [2010, 2012, 2024],
    electionDistricts: ['12', '11'],
    cycles: [2024],
    district: '11',
  };
  expect([2010, 2024].map((cycle) => rowInCycle(row, cycle).district)).toEqual([undefined, '11']);
});
