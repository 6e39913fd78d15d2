import { searchIn } from '@mca/core/text';
import type { LucideIcon } from 'lucide-react-native';
import Check from 'lucide-react-native/icons/check';
import Search from 'lucide-react-native/icons/search';
import { type ReactElement, type ReactNode, useState } from 'react';
import { FlatList, StyleSheet, View } from 'react-native';

import { Avatar, type Look } from '../basics/Avatar';
import { Icon } from '../basics/Icon';
import { Column, Row } from '../basics/layout';
import { Text } from '../basics/Text';
import { SPACE } from '../basics/theme';
import { ChoiceField } from '../controls/ChoiceField';
import { ListRow } from '../controls/rows';
import { TextField } from '../controls/TextField';
import { EmptyState } from '../feedback/states';
import { Flag } from '../flag/Flag';
import { Sheet } from '../screens/Sheet';

/** Fewer than this are taken in at a glance, and fit a small phone. */
const SEARCHABLE_FROM = 7;

export interface Option<Value extends string> {
  readonly value: Value;
  readonly title: string;
  readonly subtitle?: string;
  /** Not shown, but found by a search. */
  readonly otherNames?: readonly string[];
  /** The colour of its icon. */
  readonly look?: Look;
  /** ISO 3166 code of a flag to draw. */
  readonly flag?: string;
  readonly icon?: LucideIcon;
  /** On the right, such as a balance. */
  readonly detail?: string;
}

export interface PickerProps<Value extends string> {
  label: string;
  options: readonly Option<Value>[];
  value: Value | undefined;
  onChange: (value: Value) => void;
}

export function PickerSheet<Value extends string>({
  label,
  options,
  value,
  onChange,
  onClose,
}: PickerProps<Value> & { onClose: () => void }): ReactNode {
  const [search, setSearch] = useState('');
  const matches = searchIn(options, search, (option) => [
    option.value,
    option.title,
    option.subtitle ?? '',
    ...(option.otherNames ?? []),
  ]);

  function choose(option: Option<Value> | undefined): void {
    if (option === undefined) return;
    onChange(option.value);
    onClose();
  }

  function rowFor(option: Option<Value>): ReactElement {
    const { title, subtitle, flag, icon, detail } = option;
    return (
      <ListRow
        key={option.value}
        leading={
          icon ? (
            <Avatar of={icon} look={option.look} size={40} />
          ) : (
            flag !== undefined && <Flag country={flag} />
          )
        }
        title={title}
        subtitle={subtitle}
        trailing={
          <Row gap="sm">
            {detail !== undefined && <Text variant="small">{detail}</Text>}
            {option.value === value && <Icon icon={Check} tone="positive" />}
          </Row>
        }
        onPress={() => choose(option)}
      />
    );
  }

  if (options.length < SEARCHABLE_FROM) {
    return (
      <Sheet title={label} onClose={onClose}>
        <Column>{options.map(rowFor)}</Column>
      </Sheet>
    );
  }
  return (
    <Sheet tall title={label} onClose={onClose}>
      <View style={styles.gutters}>
        <TextField
          label="Search"
          icon={Search}
          value={search}
          onChangeText={setSearch}
          onSubmitEditing={() => choose(search.trim() === '' ? undefined : matches[0])}
        />
      </View>
      <FlatList
        data={matches}
        keyExtractor={(option) => option.value}
        initialNumToRender={26}
        keyboardShouldPersistTaps="handled"
        contentContainerStyle={styles.gutters}
        ListEmptyComponent={
          <EmptyState icon={Search} title="No match" message="Check the spelling, or try a code." />
        }
        renderItem={({ item }) => rowFor(item)}
      />
    </Sheet>
  );
}

/** A form field whose value is chosen from a list. */
export function PickerField<Value extends string>({
  hint,
  error,
  ...picker
}: PickerProps<Value> & { hint?: string; error?: string }): ReactNode {
  const chosen = picker.options.find((option) => option.value === picker.value);
  return (
    <ChoiceField
      label={picker.label}
      words={chosen && [chosen.title, chosen.subtitle].filter(Boolean).join(' · ')}
      leading={chosen?.flag !== undefined && <Flag country={chosen.flag} size={24} />}
      hint={hint}
      error={error}
      sheet={(close) => <PickerSheet {...picker} onClose={close} />}
    />
  );
}

const styles = StyleSheet.create({
  gutters: { paddingHorizontal: SPACE.gutter },
});
