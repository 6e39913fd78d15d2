import { toSearchText } from '@mca/core/text';
import type { ReactNode } from 'react';

import { Chip, Chips } from '../../../ui';
import { bare, useTags } from './tags';

const MAX_SUGGESTIONS = 8;

export const TAG_INPUT = {
  label: 'Tag',
  placeholder: '#lisbon',
  hint: 'Letters, digits and _',
  autoCapitalize: 'none',
  autoComplete: 'off',
} as const;

interface TagSuggestionsProps {
  typed: string;
  except?: readonly string[];
  onChoose: (tag: string) => void;
}

/** The user's own tags that contain what has been typed, latest first. */
export function TagSuggestions({ typed, except = [], onChoose }: TagSuggestionsProps): ReactNode {
  const wanted = bare(toSearchText(typed.trim()));
  const matches = (useTags().data ?? [])
    .filter(({ tag }) => !except.includes(tag) && toSearchText(tag).includes(wanted))
    .slice(0, MAX_SUGGESTIONS);
  if (matches.length === 0) return null;
  return (
    <Chips>
      {matches.map(({ tag }) => (
        <Chip key={tag} label={tag} spoken={`Use ${tag}`} onPress={() => onChoose(tag)} />
      ))}
    </Chips>
  );
}
