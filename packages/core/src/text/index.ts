export { hideAccountNumbers } from './hide-account-numbers';
export { toPlainText } from './plain-text';
export { toSearchText } from './search-text';
export { timeIn } from './time-in';
