import { fireEvent, screen } from '@testing-library/react-native';

import { renderScreen } from '../../../../testUtils';
import HelpersScreen from '../HelpersScreen';

const button = (name) => screen.findByRole('button', { name });

test('staff find a member, name them a helper and stand them down', async () => {
  const ruth = { id: 'ruth', displayName: 'Ruth', role: 'member' };
  const colleague = { id: 'rufus', displayName: 'Rufus', role: 'admin' };
  const helpers = '/admin/events/event-1/helpers';
  let items = [];
  await renderScreen(HelpersScreen, {
    props: { id: 'event-1' },
    server: {
      'GET /admin/members': { items: [ruth, colleague], next: null },
      [`GET ${helpers}`]: () => ({ items }),
      [`PUT ${helpers}/ruth`]: () => (items = [ruth]),
      [`DELETE ${helpers}/ruth`]: () => (items = []),
    },
  });
  fireEvent.changeText(await screen.findByLabelText(/Search members/), 'Ru');
  fireEvent.press(await button('Make Ruth a helper'));
  expect(screen.queryByText('Rufus')).toBeNull();
  fireEvent.press(await button('Remove Ruth as a helper'));
  expect(await screen.findByText(/Nobody yet/)).toBeOnTheScreen();
});
