export { later, loadLaterScreens } from './later';
