import {
  candidateInCycle,
  cycleChoices,
  describesCycle,
  latestCycle,
  openingCycle,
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
  expect(latestCycle({ electionYears: [2030] })).toBe(2028);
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
