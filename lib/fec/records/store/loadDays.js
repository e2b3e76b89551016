/** The provider marks each row with the day on which it loaded it. */
export const DAY_MS = 24 * 60 * 60 * 1000;

const dayOf = (time) => new Date(time).toISOString().slice(0, 10);

export const dayAfter = (day) => dayOf(Date.parse(day) + DAY_MS);

/** Rows loaded from this day on may be newer than a snapshot. Clocks, zones and caches all blur it. */
export const firstDoubtfulDay = ({ fetchedAt }) => dayOf(fetchedAt - 2 * DAY_MS);
