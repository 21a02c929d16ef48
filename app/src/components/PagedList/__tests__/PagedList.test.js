import { act, fireEvent, screen } from '@testing-library/react-native';
import { Text } from 'react-native';

import PagedList from '..';
import { renderScreen } from '../../../../testUtils';
import { api } from '../../../api';

const { useThingsQuery } = api.injectEndpoints({
  endpoints: (build) => ({ things: build.query({ query: () => '/things' }) }),
});

function Things() {
  const query = useThingsQuery();
  return (
    <>
      <Text onPress={() => void query.refetch()}>Refresh</Text>
      <PagedList
        query={query}
        renderItem={({ item }) => <Text>{item.id}</Text>}
      />
    </>
  );
}

test('a slow refresh keeps the rows under a retry strip, and a tap asks again at once', async () => {
  const answers = [
    { items: [{ id: 'saved' }] },
    new Promise(() => {}),
    { items: [{ id: 'fresh' }] },
  ];
  await renderScreen(Things, {
    server: { 'GET /things': () => answers.shift() },
  });
  await screen.findByText('saved');

  await act(async () => fireEvent.press(screen.getByText('Refresh')));
  expect(screen.queryByText(/Tap to try again/)).toBeNull();
  await screen.findByText(/Tap to try again/, {}, { timeout: 30_000 });
  expect(screen.getByText('saved')).toBeVisible();

  await act(async () => fireEvent.press(screen.getByText(/Tap to try again/)));
  expect(await screen.findByText('fresh')).toBeVisible();
  expect(screen.queryByText(/Tap to try again/)).toBeNull();
});

test('a list with no query has nothing to retry', async () => {
  await renderScreen(PagedList, {
    props: {
      items: [{ id: 'local' }],
      renderItem: ({ item }) => <Text>{item.id}</Text>,
    },
  });
  expect(screen.getByText('local')).toBeVisible();
  expect(screen.queryByText(/Tap to try again/)).toBeNull();
});
