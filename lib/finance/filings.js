import { compact } from 'es-toolkit';
import { dotted } from '../format';
import { cameThroughTransfer, isCandidatesOwn, isCorrection, isRefund } from './counting';
import { electionName, electionOf, NO_YEAR } from './elections';

const MONTHS =
  'January February March April May June July August September October November December';

const REPORTS = {
  Q1: 'April quarterly',
  Q2: 'July quarterly',
  Q3: 'October quarterly',
  Q2S: 'July quarterly and semi-annual',
  QMS: 'Mid-year and semi-annual',
  QSA: 'Semi-annual (mid-year)',
  QYE: 'Semi-annual (year-end)',
  QYS: 'Year-end and semi-annual',
  MY: 'Mid-year',
  YE: 'Year-end',
  TER: 'Termination',
  '10D': 'Pre-election',
  '10G': 'Pre-general',
  '10P': 'Pre-primary',
  '10R': 'Pre-runoff',
  '10S': 'Pre-special',
  '12C': 'Pre-convention',
  '12G': 'Pre-general',
  '12P': 'Pre-primary',
  '12R': 'Pre-runoff',
  '12S': 'Pre-special',
  '30D': 'Post-election',
  '30G': 'Post-general',
  '30P': 'Post-primary',
  '30R': 'Post-runoff',
  '30S': 'Post-special',
  '60D': 'Post-convention',
  ADJ: 'Adjusted amendment',
  CA: 'Comprehensive amendment',
  ...Object.fromEntries(MONTHS.split(' ').map((month, at) => [`M${at + 1}`, `${month} monthly`])),
};

const ENTITIES = {
  IND: 'Individual',
  ORG: 'Organization',
  PAC: 'Political action committee',
  COM: 'Committee',
  PTY: 'Party organization',
  CAN: 'Candidate',
  CCM: 'Candidate committee',
};

export const CATEGORY_LABELS = {
  individual: 'Individual',
  pac: 'PAC',
  corporate: 'Corporate',
  other: 'Other',
};

export const typeLabel = (row) =>
  row.category === 'other' && isCandidatesOwn(row) ? 'Candidate' : CATEGORY_LABELS[row.category];

/** "Primary 2024". A code that is not known is shown as filed. */
export const electionLabel = (row) =>
  electionOf(row) ? electionName(electionOf(row).replace(NO_YEAR, '')) : row.election;

export const THROUGH_TRANSFER = 'Through a transfer';

const IN_KIND = /\bIN[- ]?KIND\b/i;
const DEBT = /\bDEBTS?\b/i;

const says = (pattern, ...texts) => texts.some((text = '') => pattern.test(text));

/** What sets a record that counts apart from money given directly for a coming election. */
export function countingNote(row) {
  if (isRefund(row)) return row.cents < 0 ? 'Refund' : 'Voided refund';
  if (isCorrection(row)) return 'Correction';
  if (!row.counts) return undefined;
  const { description, memoText, electionText } = row;
  return (
    dotted(
      cameThroughTransfer(row) && THROUGH_TRANSFER,
      says(IN_KIND, description, memoText) && 'In kind',
      says(DEBT, electionText, description, memoText) && 'Toward old debt',
    ) || undefined
  );
}

/** The register's connected organization or affiliated committee. Many write that they have none. */
export const connectedName = ({ registered: { connected } = {} }) =>
  /^\W*(NONE|N\W?A|BLANK)\W*$/i.test(connected) ? undefined : connected;

export const entityLabel = ({ entityType }) => ENTITIES[entityType] ?? entityType;

export function reportLabel({ reportType, reportYear }) {
  const report = reportType && `${REPORTS[reportType] ?? reportType} report`;
  return compact([report, reportYear]).join(', ');
}

export const filingLineLabel = ({ line, lineLabel }) =>
  lineLabel ? lineLabel + (line ? ` (line ${line})` : '') : line && `Line ${line} of the report`;

/** The address of the filing's image, if it is one of the FEC's own. */
export const filingAddress = ({ filingUrl = '' }) =>
  /^https:\/\/([a-z0-9-]+\.)*fec\.gov\/\S*$/i.test(filingUrl) ? filingUrl : undefined;
