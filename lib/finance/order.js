/** Ids are too long for numbers. */
export function byId({ id: a }, { id: b }) {
  if (a === b) return 0;
  return a.length - b.length || (a < b ? -1 : 1);
}

const byDate = (direction) => (a, b) => {
  if (!a.date || !b.date) return Number(!a.date) - Number(!b.date) || byId(a, b);
  if (a.date === b.date) return direction * byId(a, b);
  return a.date < b.date ? -direction : direction;
};

const bySize = (a, b) =>
  Math.abs(a.cents) - Math.abs(b.cents) || a.cents - b.cents || Math.sign(a.cents) * byId(a, b);

/**
 * How each sort compares two rows. Amounts go by size, and undated rows come last. Ties fall as the
 * provider's pages bring them, so that a later page never adds a row above an earlier one's.
 */
export const ORDERS = {
  date_desc: byDate(-1),
  date_asc: byDate(1),
  amount_desc: (a, b) => bySize(b, a),
  amount_asc: bySize,
};
