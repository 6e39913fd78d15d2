import Mail from 'lucide-react-native/icons/mail';
import ScrollText from 'lucide-react-native/icons/scroll-text';
import type { ReactNode } from 'react';

import { openOutside } from '../../../platform/links';
import { ListRow, Loaded, Note, Section } from '../../../ui';
import { useService } from '../../operations/service';

/** Who runs the service, and how to reach them without signing in. */
export function Firm(): ReactNode {
  return (
    <Loaded inline query={useService()} rows={1}>
      {({ brand }) => {
        if (!brand) return null;
        const { name, supportEmail, terms, legalEntity } = brand;
        return (
          <Section title={`About ${name}`}>
            <ListRow
              icon={Mail}
              title="Email us"
              subtitle={supportEmail}
              onPress={() => openOutside(`mailto:${supportEmail}`)}
            />
            {terms && (
              <ListRow
                icon={ScrollText}
                title="Terms"
                subtitle={`Version ${terms.version}`}
                onPress={() => openOutside(terms.url)}
              />
            )}
            {legalEntity !== undefined && <Note selectable>{legalEntity}</Note>}
          </Section>
        );
      }}
    </Loaded>
  );
}
