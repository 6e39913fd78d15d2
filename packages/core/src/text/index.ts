export { hideAccountNumbers } from './hide-account-numbers';
export { toPlainText } from './plain-text';
export { searchIn, toSearchText } from './search-text';
export { timeIn } from './time-in';
