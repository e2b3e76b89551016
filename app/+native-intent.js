import { pathOfSystemLink } from '../lib/navigation/links';

export const redirectSystemPath = ({ path }) => pathOfSystemLink(path);
