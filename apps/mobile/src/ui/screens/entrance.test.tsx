import { useQuery } from '@tanstack/react-query';
import { render, screen } from '@testing-library/react-native';
import { Text } from 'react-native';

import { CacheProvider } from '../../api';
import { AfterEntrance, Entrance } from './entrance';

it("starts a screen's query only once its body is there to hear the answer", async () => {
  const events: string[] = [];
  function Body({ query }) {
    events.push('drawn');
    return <Text>{query.data}</Text>;
  }
  function Route() {
    const query = useQuery({
      queryKey: ['word'],
      queryFn: () => {
        events.push('asked');
        return 'Hello';
      },
    });
    return (
      <AfterEntrance>
        <Body query={query} />
      </AfterEntrance>
    );
  }

  await render(
    <CacheProvider>
      <Entrance>
        <Route />
      </Entrance>
    </CacheProvider>,
  );

  await screen.findByText('Hello');
  expect(events[0]).toBe('drawn');
});
