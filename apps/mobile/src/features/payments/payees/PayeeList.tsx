import { searchIn } from '@mca/core/text';
import AtSign from 'lucide-react-native/icons/at-sign';
import Plus from 'lucide-react-native/icons/plus';
import Search from 'lucide-react-native/icons/search';
import UsersRound from 'lucide-react-native/icons/users-round';
import { type ReactNode, useState } from 'react';

import { Button, Column, EmptyState, ListRow, Loaded, TextField } from '../../../ui';
import { PayeeRow } from './PayeeRow';
import { type Payee, usePayees } from './queries';

const SEARCHABLE_FROM = 7;

interface PayeeListProps {
  onChoose: (payee: Payee) => void;
  onAdd: () => void;
}

export function PayeeList({ onChoose, onAdd }: PayeeListProps): ReactNode {
  const query = usePayees();
  const [search, setSearch] = useState('');
  const matches = searchIn(query.data ?? [], search, ({ name, handle }) => [
    name,
    handle ? `@${handle}` : '',
  ]);

  return (
    <Loaded query={query}>
      {(payees) =>
        payees.length === 0 ? (
          <EmptyState
            icon={UsersRound}
            title="No payees yet"
            message="Add someone's bank details once, and pay them whenever you like."
            action={
              <Column gap="xs">
                <Button label="Add a payee" onPress={onAdd} />
                <Button kind="link" label="Pay a customer by handle" to="/pay" />
              </Column>
            }
          />
        ) : (
          <Column>
            {(payees.length >= SEARCHABLE_FROM || search !== '') && (
              <TextField
                label="Search payees"
                icon={Search}
                value={search}
                onChangeText={setSearch}
              />
            )}
            <ListRow icon={Plus} look="accent" title="Add a payee" onPress={onAdd} />
            <ListRow
              icon={AtSign}
              title="Pay a customer"
              subtitle="Free, by handle or link"
              to="/pay"
            />
            {matches.map((payee) => (
              <PayeeRow key={payee.id} payee={payee} onPress={() => onChoose(payee)} />
            ))}
            {matches.length === 0 && (
              <EmptyState
                icon={Search}
                title="No payee has that name"
                message="Check the spelling, or add them as a payee."
              />
            )}
          </Column>
        )
      }
    </Loaded>
  );
}
