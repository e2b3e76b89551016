/** Sentences that more than one screen must say in the same words. */
export const PARTIAL = 'Based on loaded records';

export const NO_REPORTS = 'No reports yet';

export const CORPORATE_NOTE =
  'Corporate means organizations such as partnerships, LLCs and tribes. Corporations cannot give to candidates directly; their PACs are under PAC.';

export const SAVE_FAILED = 'The last change couldn’t be saved. Free up space on this device.';

export const NONE_READABLE = 'No readable records were found.';
