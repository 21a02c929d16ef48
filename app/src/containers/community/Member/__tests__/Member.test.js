import { screen } from '@testing-library/react-native';

import Member from '..';
import { renderScreen } from '../../../../../testUtils';
import { refusal } from '../../../../../testUtils/fakeServer';

test('a deleted account is said to be gone, with nothing to try again', async () => {
  await renderScreen(Member, {
    member: { role: 'admin' },
    props: { id: 'gone' },
    server: {
      'GET /admin/members/gone': () =>
        Promise.reject(refusal(404, 'No such member.')),
    },
  });
  expect(
    await screen.findByText('This account has been deleted.'),
  ).toBeOnTheScreen();
  expect(screen.queryByRole('button', { name: 'Try again' })).toBeNull();
});
