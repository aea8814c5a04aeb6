export { redirectSystemPath } from '../features/shell/incoming-links';
