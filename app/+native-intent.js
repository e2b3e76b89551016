import { pathOfSystemLink } from '../lib/navigation/systemLinks';

export const redirectSystemPath = ({ path }) => pathOfSystemLink(path);
