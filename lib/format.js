import { compact } from 'es-toolkit';

const DAY = { year: 'numeric', month: 'short', day: 'numeric' };

const dollars = new Intl.NumberFormat('en-US', { style: 'currency', currency: 'USD' });
const wholeDollars = new Intl.NumberFormat('en-US', {
  style: 'currency',
  currency: 'USD',
  minimumFractionDigits: 0,
  maximumFractionDigits: 0,
});
const whole = new Intl.NumberFormat('en-US');
// A bare date parses as midnight UTC, so showing it in UTC gives the same day everywhere.
const calendarDay = new Intl.DateTimeFormat(undefined, { ...DAY, timeZone: 'UTC' });

const moment = new Intl.DateTimeFormat(undefined, { ...DAY, hour: 'numeric', minute: '2-digit' });

export const money = (cents) => dollars.format(cents / 100);

/** Rounded here, since `Intl` takes a half to the even dollar on iOS and away from zero elsewhere. */
export const roundMoney = (cents) =>
  wholeDollars.format(
    Math.abs(cents) < 50 ? 0 : Math.sign(cents) * Math.round(Math.abs(cents) / 100),
  );

/** To the cent, but without ".00". */
export const shortMoney = (cents) => (cents % 100 ? money : roundMoney)(cents);

export const number = (count) => whole.format(count);

export const counted = (count, noun) => `${number(count)} ${noun}${count === 1 ? '' : 's'}`;

export const dayText = (day) => calendarDay.format(new Date(day));

export const momentText = (time) => moment.format(new Date(time));

export function percent(share) {
  if (share < 0.01) return 'under 1%';
  return share > 0.99 && share < 1 ? 'over 99%' : `${Math.round(share * 100)}%`;
}

/** Parts of one line of text. */
export const dotted = (...parts) => compact(parts).join(' · ');

/** Parts of one sentence for a screen reader. */
export const spoken = (...parts) => compact(parts).join(', ');
