import type { ReactNode } from 'react';

import { api, MONEY, useList } from '../../../api';
import { Avatar, Column, ListRow, Money, Section } from '../../../ui';

interface AskedOfYouProps {
  /** How many to show. */
  most?: number;
  action?: ReactNode;
}

/** The open requests in which the user is asked. It takes no room when there are none. */
export function AskedOfYou({ most, action }: AskedOfYouProps): ReactNode {
  const links = useList([MONEY, 'request-links'], () => api.GET('/v1/request-links')).data;
  if (!links?.length) return null;
  return (
    <Section title="Asked of you" action={action}>
      <Column>
        {links.slice(0, most).map(({ token, payee, note, owedMinor, currency }) => (
          <ListRow
            key={token}
            brief
            leading={<Avatar of={payee.name} />}
            title={payee.name}
            subtitle={note || 'Request'}
            trailing={<Money amountMinor={owedMinor} currency={currency} />}
            to={`/asked/${token}`}
          />
        ))}
      </Column>
    </Section>
  );
}
