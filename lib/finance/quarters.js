/** Calendar quarters and years, each as `{ label, from, to }`. */

const LAST_DAYS = ['03-31', '06-30', '09-30', '12-31'];
const FIRST_DAYS = ['01-01', '04-01', '07-01', '10-01'];

export function quarterOf(day) {
  const [year, at] = [day.slice(0, 4), Math.floor((day.slice(5, 7) - 1) / 3)];
  return {
    label: `Q${at + 1} ${year}`,
    from: `${year}-${FIRST_DAYS[at]}`,
    to: `${year}-${LAST_DAYS[at]}`,
  };
}

export const quartersIn = (year) => FIRST_DAYS.map((day) => quarterOf(`${year}-${day}`));

export const wholeYear = (year) => ({
  label: String(year),
  from: `${year}-01-01`,
  to: `${year}-12-31`,
});

/** The name of a range of days, if it is exactly one of these periods. */
const nameAmong = (periods, { from, to }) =>
  periods.find((period) => period.from === from && period.to === to)?.label;

export const quarterName = (days) => days.from && nameAmong([quarterOf(days.from)], days);

export const yearName = (days) => days.from && nameAmong([wholeYear(days.from.slice(0, 4))], days);
