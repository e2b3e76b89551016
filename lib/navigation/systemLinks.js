// Expo Go's prefix, or any scheme of the app's own: iOS also registers the bundle id as one.
const PREFIX = /^(exps?:\/\/[^/]*\/--\/|(?!https?:|exps?:)[a-z][a-z\d.-]*:\/*)/i;

/** The router decodes a whole address's query twice, but leaves a bare path's alone. */
export const pathOfSystemLink = (address) => address.replace(PREFIX, '/');
