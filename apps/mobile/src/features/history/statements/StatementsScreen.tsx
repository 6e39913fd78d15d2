import { router } from 'expo-router';
import FileText from 'lucide-react-native/icons/file-text';
import type { ReactNode } from 'react';

import { Button, EmptyState, Loaded, Screen } from '../../../ui';
import { PastStatements } from './PastStatements';
import { useStatementAccounts } from './queries';
import { StatementForm } from './StatementForm';

export function StatementsScreen(): ReactNode {
  const query = useStatementAccounts();
  return (
    <Screen title="Statements">
      <Loaded query={query}>
        {(accounts) =>
          accounts[0] ? (
            <>
              <StatementForm accounts={accounts} initial={accounts[0]} />
              <PastStatements />
            </>
          ) : (
            <EmptyState
              icon={FileText}
              title="Nothing to show yet"
              message="Once money has arrived, you can get a statement for any dates."
              action={<Button label="Add a deposit" onPress={() => router.replace('/deposit')} />}
            />
          )
        }
      </Loaded>
    </Screen>
  );
}
