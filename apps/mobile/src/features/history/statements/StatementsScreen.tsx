import type { Schemas } from '@mca/core/api';
import { router } from 'expo-router';
import Briefcase from 'lucide-react-native/icons/briefcase';
import Download from 'lucide-react-native/icons/download';
import FileText from 'lucide-react-native/icons/file-text';
import type { ReactNode } from 'react';
import { ActivityIndicator } from 'react-native';

import { api, MONEY, useList } from '../../../api';
import {
  Button,
  CurrencyFlag,
  EmptyState,
  ErrorNotice,
  Icon,
  ListRow,
  Loaded,
  rangeText,
  Screen,
  Section,
  Text,
  useDayWords,
} from '../../../ui';
import { useTimeZone } from '../../identity/profile';
import { PAST_KEY, useSaveStatement } from './queries';
import { StatementForm } from './StatementForm';
import { accountName, FORMAT_WORDS } from './words';

export function StatementsScreen(): ReactNode {
  const query = useList([MONEY, 'statement-accounts'], () => api.GET('/v1/statements/accounts'));
  return (
    <Screen title="Statements">
      <Loaded query={query}>
        {(accounts) =>
          accounts[0] ? (
            <>
              <StatementForm accounts={accounts} initial={accounts[0]} />
              <ListRow
                icon={Briefcase}
                title="A year for your accountant"
                subtitle="Every balance, with exchange gains and losses"
                to="/accountant"
              />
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

function PastStatements(): ReactNode {
  const past = useList(PAST_KEY, () => api.GET('/v1/statements'));
  return (
    <Section title="Past statements">
      <Loaded inline query={past} rows={2}>
        {(statements) =>
          statements.length === 0 ? (
            <Text tone="muted">Those you save are listed here, to get again with one tap.</Text>
          ) : (
            statements.map((statement) => (
              <PastStatement key={statement.id} statement={statement} />
            ))
          )
        }
      </Loaded>
    </Section>
  );
}

function PastStatement({ statement }: { statement: Schemas['Statement'] }): ReactNode {
  const save = useSaveStatement();
  const made = useDayWords(useTimeZone()).dayText(statement.generatedAt);
  return (
    <>
      <ListRow
        leading={<CurrencyFlag currency={statement.currency} />}
        title={rangeText(statement)}
        subtitle={[accountName(statement), FORMAT_WORDS[statement.format].name, made].join(' · ')}
        trailing={
          save.busy ? (
            <ActivityIndicator aria-label="Preparing" />
          ) : (
            <Icon icon={Download} tone="muted" size={20} />
          )
        }
        onPress={() => save.run(statement)}
      />
      <ErrorNotice error={save.error} />
    </>
  );
}
