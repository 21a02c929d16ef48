import { act, screen } from '@testing-library/react-native';

import { renderScreen } from '../../../../testUtils';
import { eventFactory, SEAT } from '../../../../testUtils/events';
import { fakeServer, refusal } from '../../../../testUtils/fakeServer';
import { api } from '../../../api';
import CourseScreen from '../CourseScreen';

const ROUTE = 'GET /courses/course-1';
const open = (fields) =>
  renderScreen(CourseScreen, {
    props: { id: 'course-1' },
    server: {
      [ROUTE]: {
        title: 'James',
        classes: [
          eventFactory({ week: 1, description: 'A plain letter.', ...fields }),
        ],
        progress: { done: 0, total: 1 },
      },
    },
  });

test('before registering, a course says what it is and whom it is for', async () => {
  await open({ minTier: 'silver' });
  expect(await screen.findByText('A plain letter.')).toBeOnTheScreen();
  expect(screen.getByText('For Silver and Gold members')).toBeOnTheScreen();
  expect(screen.queryByText(/completed/)).toBeNull();
});

test('a registered member sees their progress, until the course is deleted', async () => {
  const { store } = await open({ registration: SEAT });
  expect(await screen.findByText('0 of 1 class completed')).toBeOnTheScreen();
  fakeServer({
    [ROUTE]: () => Promise.reject(refusal(404, 'No such course.')),
  });
  await act(async () => store.dispatch(api.util.invalidateTags(['Event'])));
  expect(await screen.findByText('No longer here')).toBeOnTheScreen();
});
