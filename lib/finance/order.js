/** A missing date sorts as this one, here and at the provider. */
export const UNDATED = '9999-12-31';

const compare = (a, b) => Number(a > b) - Number(a < b);

// Ids are too long for numbers.
const byId = (a, b) => a.id.length - b.id.length || compare(a.id, b.id);
const byDate = (a, b) => compare(a.date ?? UNDATED, b.date ?? UNDATED) || byId(a, b);
const byAmount = (a, b) => a.cents - b.cents || byId(a, b);

/** How each sort compares two rows. */
export const ORDERS = {
  date_desc: (a, b) => byDate(b, a),
  date_asc: byDate,
  amount_desc: (a, b) => byAmount(b, a),
  amount_asc: byAmount,
};
