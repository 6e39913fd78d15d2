export {
  addTag,
  bare,
  countText,
  openTrip,
  type Tag,
  takeTagOff,
  tripPath,
  useTagPages,
  useTags,
} from './tags';
export { TAG_INPUT, TagSuggestions } from './TagSuggestions';
