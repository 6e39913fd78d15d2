import type { Feature } from '../../feature';
import { listTags } from './list-tags';
import {
  addTransactionTag,
  removeTag,
  removeTransactionTag,
  setTransactionTags,
  tagRange,
} from './tags';

export const tags: Feature = {
  handlers: {
    listTags,
    setTransactionTags,
    addTransactionTag,
    removeTransactionTag,
    tagRange,
    removeTag,
  },
};
