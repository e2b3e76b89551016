const compare = (a, b) => Number(a > b) - Number(a < b);

// Ids are too long for numbers.
export const byId = (a, b) => a.id.length - b.id.length || compare(a.id, b.id);

const byDate = (direction) => (a, b) =>
  a.date && b.date
    ? direction * (compare(a.date, b.date) || byId(a, b))
    : compare(!a.date, !b.date) || byId(a, b);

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
