/** Raise this when saved rows gain a field. Older entries still open, and are read again online. */
export const FORMAT = 3;

/** What a reader must know is missing from each older format's records, if anything. */
const MISSING = {
  1: 'corrections, refunds or contributors’ other spellings',
  2: 'refunds or contributors’ other spellings',
};

export function whatFormatLacks(format) {
  if (format >= FORMAT) return undefined;
  const lack = MISSING[format] ? `did not read ${MISSING[format]}` : 'kept fewer details';
  return `Saved by an earlier version of the app, which ${lack}.`;
}
