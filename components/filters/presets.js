import { ALL_CYCLES } from '../../lib/finance/cycles';
import { quartersIn, wholeYear } from '../../lib/finance/quarters';

/** Each preset is a `label` and the `texts` that it puts in the draft. */
export const AMOUNT_PRESETS = [
  { label: '$1,000 or more', texts: { min: '1000', max: '' } },
  { label: '$2,500 or more', texts: { min: '2500', max: '' } },
];

export function datePresets(cycle) {
  const years = cycle === ALL_CYCLES ? [] : [cycle - 1, cycle];
  return [...years.map(wholeYear), ...years.flatMap(quartersIn)].map(({ label, ...texts }) => ({
    label,
    texts,
  }));
}
