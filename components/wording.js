/** Sentences that more than one screen must say in the same words. */
import { counted } from '../lib/format';

export const PARTIAL = 'Based on loaded records';

export const SO_FAR = 'so far';

export const CORPORATE_NOTE =
  'Corporate means organizations such as partnerships and LLCs (most tribes are filed as individuals). Corporations cannot give to candidates directly; their PACs are under PAC.';

export const SAVE_FAILED = 'The last change couldn’t be saved. Free up space on this device.';

export const NONE_READABLE = 'No readable records were found.';

const CERTAINTY = { exact: '', about: 'about ', atLeast: 'at least ' };

/** A number of records, saying how sure it is. */
export const sizeText = ({ count, certainty }) => CERTAINTY[certainty] + counted(count, 'record');

export const EMPLOYER_NOTE = 'An employer’s sum is its employees’ money, not the employer’s.';

export const NO_STATE_NOTE = 'Records with no state are left out.';

/** Without its refunds a sum can be too high, which "so far" would not suggest. */
export const partialText = ({ lacksRefunds }) =>
  PARTIAL + (lacksRefunds ? ', without all refunds' : '');
