import type { Schemas } from '@mca/core/api';
import Download from 'lucide-react-native/icons/download';
import type { ReactNode } from 'react';
import { ActivityIndicator } from 'react-native';

import {
  CurrencyFlag,
  ErrorNotice,
  Icon,
  ListRow,
  ListSkeleton,
  Loaded,
  rangeText,
  Section,
  Text,
  useDayWords,
} from '../../../ui';
import { useTimeZone } from '../../identity/profile';
import { usePastStatements, useSaveStatement } from './queries';
import { accountName, FORMAT_WORDS } from './words';

export function PastStatements(): ReactNode {
  const past = usePastStatements();
  return (
    <Section title="Past statements">
      <Loaded inline query={past} skeleton={<ListSkeleton rows={2} />}>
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
