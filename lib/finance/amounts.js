export const MINIMUM_CENTS = 100_00;
export const BELOW_MINIMUM = 'Minimum is $100';
const MAXIMUM_CENTS = 9_999_999_999_99;

export const toCents = (dollars) => Math.round(dollars * 100);

/** Dollars with no symbol or grouping: "1000" or "1000.50". */
export const plainDollars = (cents) => (cents / 100).toFixed(cents % 100 ? 2 : 0);

const POINT_STYLE = /^(\d*|[1-9]\d{0,2}(?:[, ]\d{3})+)(?:\.(\d{0,2}))?$/;
const COMMA_STYLE = /^(\d*|[1-9]\d{0,2}(?:[. ]\d{3})+)(?:,(\d{0,2}))?$/;

function centsIn(text, style) {
  const [, whole, fraction = ''] = style.exec(text) ?? [];
  return (
    whole !== undefined && { cents: Number(whole.replace(/\D/g, '') + fraction.padEnd(2, '0')) }
  );
}

/** Reads a typed amount as `{ cents }`, or says what is wrong with it as `{ problem }`. */
export function readAmount(typed, decimalMark) {
  const text = typed
    .normalize('NFKC')
    .replaceAll('٫', '.')
    .replace(/^\s*(US)?\$|(\$|USD)\s*$/gi, '')
    .trim();
  if (/^[-−]\$?\d/.test(text)) return { problem: BELOW_MINIMUM };
  if (/[^\d., ]/.test(text) || !/\d/.test(text))
    return { problem: 'Enter a number, such as 1,000' };

  const commaDevice = decimalMark === ',';
  const hasBothMarks = text.includes('.') && text.includes(',');
  // Where the comma is the decimal mark, 250,000 is a fair amount under either reading.
  const readsBothWays = commaDevice && /^\d{3},\d{3}$/.test(text);
  const amount =
    centsIn(text, POINT_STYLE) || ((commaDevice || hasBothMarks) && centsIn(text, COMMA_STYLE));
  if (!amount || readsBothWays) {
    const example = commaDevice ? '1000,50' : '1000.50';
    return { problem: `Unclear whether that marks thousands or cents. Write it like ${example}` };
  }
  return amount.cents > MAXIMUM_CENTS ? { problem: 'Enter less than $10 billion' } : amount;
}
