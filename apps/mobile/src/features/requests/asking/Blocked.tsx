import Ban from 'lucide-react-native/icons/ban';
import type { ReactNode } from 'react';

import { api, call, MONEY, refreshMoney, useAction, useList } from '../../../api';
import { Button, Column, ErrorNotice, ListRow, Section } from '../../../ui';

export function Blocked(): ReactNode {
  const blocked = useList([MONEY, 'blocked-requesters'], () => api.GET('/v1/blocked-requesters'));
  const unblock = useAction(async (id: string, cache) => {
    await call(api.DELETE('/v1/blocked-requesters/{id}', { params: { path: { id } } }));
    await refreshMoney(cache);
  });
  if (!blocked.data?.length) return null;
  return (
    <Section title="Can't ask you">
      <Column>
        {blocked.data.map(({ id, name }) => (
          <ListRow
            key={id}
            brief
            icon={Ban}
            title={name}
            trailing={
              <Button onlineOnly kind="link" label="Unblock" onPress={() => unblock.run(id)} />
            }
          />
        ))}
        <ErrorNotice error={unblock.error} />
      </Column>
    </Section>
  );
}
