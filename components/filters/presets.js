import { ALL_CYCLES } from '../../lib/finance/cycles';

const QUARTERS = [
  ['01-01', '03-31'],
  ['04-01', '06-30'],
  ['07-01', '09-30'],
  ['10-01', '12-31'],
];

/** Each preset is a `label` and the `texts` that it puts in the draft. */
export const AMOUNT_PRESETS = [
  { label: '$1,000 or more', texts: { min: '1000', max: '' } },
  { label: '$2,500 or more', texts: { min: '2500', max: '' } },
];

export function datePresets(cycle) {
  const years = cycle === ALL_CYCLES ? [] : [cycle - 1, cycle];
  const preset = (label, year, [first, last]) => ({
    label,
    texts: { from: `${year}-${first}`, to: `${year}-${last}` },
  });
  return [
    ...years.map((year) => preset(String(year), year, ['01-01', '12-31'])),
    ...years.flatMap((year) =>
      QUARTERS.map((days, at) => preset(`Q${at + 1} ${year}`, year, days)),
    ),
  ];
}
