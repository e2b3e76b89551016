/** The one place that decides whether a receipt is a contribution, and of which kind. */

export const CATEGORIES = ['individual', 'pac', 'corporate', 'other'];

/** Platforms that only pass other people's gifts on. */
export const CONDUITS = ['ACTBLUE', 'WINRED'];

const CONDUIT_WORD = /\b(ACTBLUE|WINRED|(ACT BLUE|WIN RED)\b)/i;
const CONDUIT_AS_PERSON = /^(ACT ?BLUE|WIN ?RED)\b/i;
const LUMP_OF_SMALL_GIFTS = /UN-?ITEMI[SZ]ED/i;

function isConduit({ contributorName = '', entityType }) {
  // Winred is also a given name, so a person's row must begin with the platform's name.
  return (entityType === 'IND' ? CONDUIT_AS_PERSON : CONDUIT_WORD).test(contributorName);
}

/** What a line of Form 3 (11–15) or presidential Form 3P (16–21) is for. */
function purposeOfLine({ line = '', form }) {
  if (/^(11|17)A/.test(line)) return 'individuals';
  if (/^(11|17)C/.test(line)) return 'committees';
  if (/^(11|17[A-Z])/.test(line) || (line === '17' && form === 'F3P')) return 'otherGifts';
  if (/^(12|18)/.test(line)) return 'transfers';
  if (/^(1[3-79]|2[01])/.test(line)) return 'notGifts';
  return line ? 'unknown' : 'blank';
}

function isGift(receipt, purpose) {
  if (purpose === 'notGifts') return false;
  if (purpose !== 'transfers') return !receipt.memo;
  // A joint fundraiser's donors appear only as memos under its transfer.
  return Boolean(receipt.memo) && !LUMP_OF_SMALL_GIFTS.test(receipt.contributorName ?? '');
}

function categoryOf({ entityType }, purpose, counts, conduit) {
  if (entityType === 'IND') return 'individual';
  if (!entityType && purpose === 'individuals' && !conduit) return 'individual';
  if (!counts) return 'other';
  if (entityType === 'PAC') return 'pac';
  if (purpose === 'committees' && (!entityType || entityType === 'ORG')) return 'pac';
  if (entityType === 'ORG' && ['individuals', 'blank'].includes(purpose)) return 'corporate';
  return 'other';
}

/** The receipt, plus `counts` (it belongs in sums) and its `category`. */
export function classify(receipt) {
  const purpose = purposeOfLine(receipt);
  const conduit = isConduit(receipt);
  const counts = !conduit && isGift(receipt, purpose);
  return { ...receipt, counts, category: categoryOf(receipt, purpose, counts, conduit) };
}

/** How many of the rows count, and their sum in cents. */
export function tally(rows) {
  const total = { count: 0, cents: 0 };
  for (const row of rows) {
    if (!row.counts) continue;
    total.count += 1;
    total.cents += row.cents;
  }
  return total;
}

/** Why a row is left out of sums, in the filing's own words where it has any. */
export function exclusionNote(row) {
  if (row.counts) return undefined;
  if (row.memo) return 'Memo';
  return row.lineLabel ?? (row.line && `Line ${row.line}`);
}
