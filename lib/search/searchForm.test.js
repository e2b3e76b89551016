import * as fc from 'fast-check';
import { chipsSetAside, FRESH_START, withChips, withSearch, withText } from './searchForm';

beforeAll(() => jest.useFakeTimers({ now: new Date(2027, 0, 6) }));

const typed = (state, text) => withSearch(withText(state, text));
const choosing = (...changes) => changes.reduce(withChips, FRESH_START);

const maybe = (...values) => fc.option(fc.constantFrom(...values), { nil: undefined, freq: 2 });
const texts = fc
  .tuple(
    maybe('Sen. Ted Cruz', 'Kamala Harris', 'Risch', 'Virginia Foxx', 'x'),
    maybe('(R-TX)', 'ID-2', 'Ohio', 'TX district 31', 'district 3', 'MD-9', 'Washington', '43201'),
    maybe('senate', 'president', 'democrats', 'Green Party'),
    maybe('2024', '2027', '2929'),
  )
  .map((parts) => parts.join(' '));
const CHIPS = {
  office: maybe('P', 'S', 'H'),
  state: maybe('OH', 'TX'),
  district: maybe('03'),
  party: maybe('Green'),
  year: maybe(2022),
};
const choices = fc.array(
  fc.oneof(...Object.entries(CHIPS).map(([field, values]) => fc.record({ [field]: values }))),
);
const earlierSteps = fc.array(
  fc.oneof(
    fc.tuple(fc.constantFrom(typed, withText), texts),
    fc.tuple(fc.constant(withSearch), fc.record({ text: texts, ...CHIPS })),
    fc.constant([withSearch]),
  ),
  { minLength: 1 },
);

test('a typed search means the same after any searches, reruns and suggestions as before them', () => {
  const meaning = ({ problem, form, submitted, otherwise }) =>
    problem ?? { form, submitted, otherwise };
  fc.assert(
    fc.property(choices, earlierSteps, texts, (chosen, steps, text) => {
      const start = choosing(...chosen);
      const later = steps.reduce((state, [step, value]) => step(state, value), start);
      expect(meaning(typed(later, text))).toEqual(meaning(typed(start, text)));
    }),
    { numRuns: 500 },
  );
});

test('a search is the same when submitted again, or rerun whatever is chosen by then', () => {
  fc.assert(
    fc.property(choices, texts, choices, (chosen, text, chosenLater) => {
      const first = typed(choosing(...chosen), text);
      fc.pre(!first.problem);
      const repeats = [withSearch(first), withSearch(choosing(...chosenLater), first.submitted)];
      for (const { submitted } of repeats) expect(submitted).toEqual(first.submitted);
    }),
    { numRuns: 500 },
  );
});

test('a chosen chip narrows the search on show, and alone outlasts it', () => {
  const narrowed = withSearch(withChips(typed(FRESH_START, 'Ohio senate'), { party: 'Green' }));
  expect(narrowed.submitted).toEqual({ text: '', office: 'S', state: 'OH', party: 'Green' });
  expect(typed(narrowed, 'Doe').submitted).toEqual({ text: 'Doe', party: 'Green' });
});

test('a chosen district keeps its state, and never moves to another', () => {
  const state = withChips(typed(FRESH_START, 'Ohio house'), { district: '03' });
  expect(typed(state, 'Doe').submitted).toMatchObject({ state: 'OH', district: '03' });
  expect(typed(state, 'Texas').submitted).toEqual({ text: '', office: 'H', state: 'TX' });
  expect(withChips(state, { state: 'TX' }).form.district).toBeUndefined();
});

test.each([
  [{ year: 2022 }, '43201', { text: '43201', year: 2022 }, {}],
  [{ year: 2022 }, 'Doe 2024', { text: 'Doe', year: 2024 }, { year: 2022 }],
  [{ state: 'TX' }, '43201', { text: '43201' }, { state: 'TX' }],
  [{ state: 'TX' }, '31st', { text: '', office: 'H', state: 'TX', district: '31' }, {}],
  [{ office: 'P' }, 'Ohio', { text: '', state: 'OH' }, { office: 'P' }],
  [{ office: 'P' }, 'Doe (R-FL)', { text: 'Doe', office: 'P' }, {}],
])('with %j chosen, %s means %j and sets aside %j for once', (chips, text, query, setAside) => {
  const state = typed(choosing(chips), text);
  expect([state.submitted, chipsSetAside(state.chosenThen, query)]).toEqual([query, setAside]);
  expect(typed(state, 'Roe').submitted).toEqual({ text: 'Roe', ...chips });
});
