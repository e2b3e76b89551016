import { readRaceLink } from './raceLinks';

test('a link to a race is read as people write it', () => {
  expect(readRaceLink({ office: 'h', in: 'oh', district: '3', year: '2024' })).toEqual({
    race: { text: '', office: 'H', state: 'OH', district: '03', year: 2024 },
  });
});

test.each([
  { office: 'P' },
  { office: 'P', year: '2023' },
  { office: 'P', year: '2930' },
  { office: 'S', in: 'ZZ', year: '2024' },
  { office: 'S', in: ['OH', 'PA'], year: '2024' },
  { office: 'H', in: 'OH', year: '2024' },
])('%j is refused', (params) => {
  expect(readRaceLink(params).problem).toMatch('names no race');
});
