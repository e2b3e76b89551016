/** The router decodes a whole address's query twice, but leaves a bare path's alone. */
export const pathOfSystemLink = (address) =>
  address.replace(/^(exps?:\/\/[^/]*\/--\/|campaignfinance:\/*)/i, '/');
