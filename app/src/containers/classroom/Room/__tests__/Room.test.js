import { act, fireEvent, screen, waitFor } from '@testing-library/react-native';
import { Dimensions } from 'react-native';

import Room from '..';
import { refusal } from '../../../../../testUtils/fakeServer';
import { selectEventNotes } from '../../../../selectors/writing';
import ClassVideo from '../../../video/ClassVideo';
import {
  at,
  BOAZ,
  message,
  question,
  renderClass,
} from '../../__tests__/fixtures';

jest.mock('../../../video/ClassVideo', () => jest.fn(() => null));

const SEND = 'POST /events/c1/messages';
const press = (name, role = 'button') =>
  act(async () => fireEvent.press(screen.getByRole(role, { name })));
const showPicture = (seconds) =>
  act(async () =>
    ClassVideo.mock.lastCall[0].onInstant(Date.parse(at(seconds))),
  );
const onTab = (tab, options) =>
  renderClass(Room, { props: { tab }, ...options });

async function say(text) {
  fireEvent.changeText(screen.getByLabelText('Say something'), text);
  await press('Send');
}

test('a passage, a question and a poll wait for the member’s own picture', async () => {
  const { arrive } = await renderClass(Room);
  await showPicture(0);
  await arrive(
    ['passage', 'p', { reference: 'John 11:35', at: at(3) }],
    question('Why weep?', { status: 'shown', shownAt: at(5) }),
    [
      'poll',
      'v',
      { question: 'Ready?', options: ['Yes', 'No'], counts: [0, 0], at: at(7) },
    ],
  );
  await showPicture(2.9);
  await act(() => new Promise((resolve) => setTimeout(resolve, 300)));
  expect(screen.queryByText(/Jesus wept/)).not.toBeOnTheScreen();

  await showPicture(3);
  expect(await screen.findByText(/Jesus wept/)).toBeOnTheScreen();
  expect(screen.queryByText(/Why weep/)).not.toBeOnTheScreen();
  await showPicture(5);
  expect(screen.getByText(/Why weep/)).toBeOnTheScreen();
  expect(screen.queryByText(/Ready\?/)).not.toBeOnTheScreen();
  await showPicture(7);
  expect(screen.getByText(/Ready\?/)).toBeOnTheScreen();
});

test('a member who wanders to an earlier passage stays there until they tap to return', async () => {
  const passage = (id, reference) => ['passage', id, { reference, at: at(0) }];
  const { arrive } = await renderClass(Room, {
    records: [passage('a', 'John 11:35'), passage('b', 'Psalms 23:1')],
  });
  await press('John 11:35');
  await arrive(passage('c', 'Genesis 1:1'));
  await screen.findByText('Back to Genesis 1:1');
  expect(screen.getByText(/Jesus wept/)).toBeOnTheScreen();
  await press('Back to Genesis 1:1');
  expect(await screen.findByText(/In the beginning God/)).toBeOnTheScreen();
});

test('a note is stamped with the picture and passage of its first letter', async () => {
  const { store } = await onTab('notes', {
    records: [
      ['passage', 'a', { reference: 'John 11:35', at: at(0) }],
      ['passage', 'b', { reference: 'Psalms 23:1', at: at(20) }],
    ],
  });
  await showPicture(10);
  fireEvent.changeText(screen.getByLabelText('Take a private note'), 'H');
  await showPicture(30);
  fireEvent.changeText(
    screen.getByLabelText('Take a private note'),
    'He feels it',
  );
  await press('Save note');
  await waitFor(() =>
    expect(selectEventNotes(store.getState(), 'c1')).toMatchObject([
      { body: 'He feels it', moment: at(10), passage: 'John 11:35' },
    ]),
  );
});

test('a message that failed is marked, and goes again under the same id on reconnecting', async () => {
  const send = jest
    .fn()
    .mockRejectedValueOnce(new Error('Network Error'))
    .mockResolvedValue({});
  const { arrive, sent } = await onTab('chat', { server: { [SEND]: send } });
  await say('Amen');
  await screen.findByText('Not sent yet. Tap to try again.');

  await arrive();
  await waitFor(() => expect(sent(SEND)).toHaveLength(2));
  const [first, second] = sent(SEND);
  expect(second).toEqual(first);
  await arrive(message(first.id, 'Amen'));
  await waitFor(() =>
    expect(screen.queryByText(/Not sent|Sending/)).not.toBeOnTheScreen(),
  );
  expect(screen.getAllByTestId('message')).toHaveLength(1);
});

test('a refused message returns to the box with the reason, and outlasts a change of tab', async () => {
  await onTab('chat', {
    server: { [SEND]: () => Promise.reject(refusal(429, 'Slow mode is on.')) },
  });
  await say('Too soon');
  expect(await screen.findByText('Slow mode is on.')).toBeOnTheScreen();
  expect(screen.queryByTestId('message')).not.toBeOnTheScreen();
  await press('Notes', 'tab');
  await press('Chat', 'tab');
  expect(screen.getByLabelText('Say something').props.value).toBe('Too soon');
});

test('someone blocked is not seen, and someone muted has no box', async () => {
  const me = { id: 'member-1' };
  await onTab('chat', {
    records: [
      message('1', 'Barley for sale'),
      message('2', 'Peace', { id: 'naomi', displayName: 'Naomi' }),
      ['sanction', 's', { person: me, sanction: 'muted' }],
    ],
    server: { 'GET /blocks': { items: [BOAZ] } },
  });
  await waitFor(() =>
    expect(screen.queryByText('Barley for sale')).not.toBeOnTheScreen(),
  );
  expect(screen.getByText('Peace')).toBeOnTheScreen();
  expect(screen.getByText(/has muted you/)).toBeOnTheScreen();
  expect(screen.queryByLabelText('Say something')).not.toBeOnTheScreen();
});

test('in a mentorship session a member sees their turn, whatever the votes', async () => {
  await onTab('questions', {
    event: { type: 'mentorship' },
    records: [
      question('A'),
      question('B', { mine: true }),
      question('C', { votes: 5 }),
    ],
  });
  expect(await screen.findByText('Number 2 in line')).toBeOnTheScreen();
  expect(
    screen.getByRole('button', { name: 'Raise my hand' }),
  ).toBeOnTheScreen();
});

test('a question begun anonymously is still anonymous after a look at another tab', async () => {
  const ASK = 'POST /events/c1/room/questions';
  const { sent } = await onTab('questions', { server: { [ASK]: {} } });
  await press('Ask anonymously');
  fireEvent.changeText(
    screen.getByLabelText('Ask a question'),
    'Am I forgiven?',
  );
  await press('Scripture', 'tab');
  await press('Questions', 'tab');
  await press('Ask');
  expect(sent(ASK)).toMatchObject([
    { text: 'Am I forgiven?', anonymous: true },
  ]);
});

const refusedWith = (status, text, details) => () =>
  Promise.reject(refusal(status, text, details));

test('too low a tier leads to the Paywall', async () => {
  const locked = refusedWith(403, 'No', { code: 'tier_needed', tier: 'gold' });
  const { go } = await renderClass(Room, {
    server: { 'GET /rooms/event/c1': locked },
  });
  await screen.findByText('Part of Gold');
  await press('See memberships');
  expect(go.paywall).toHaveBeenCalledWith({ tier: 'gold' });
});

test('coming without a seat to a full class says so', async () => {
  await renderClass(Room, {
    event: { registration: null },
    server: {
      'GET /rooms/event/c1': refusedWith(403, 'Register', { code: 'no_seat' }),
      'POST /events/c1/join': refusedWith(409, 'Event full', {
        code: 'event_full',
      }),
    },
  });
  expect(await screen.findByText('Event full')).toBeOnTheScreen();
});

test('an outside meeting is not kept “starting” because nobody pressed Start', async () => {
  const startsAt = new Date(Date.now() - 600_000).toISOString();
  await renderClass(Room, {
    phase: 'open',
    event: { startsAt, hasMeetingUrl: true },
  });
  expect(await screen.findByText('The meeting is open')).toBeOnTheScreen();
  expect(screen.getByText('Doors open · 12 here')).toBeOnTheScreen();
});

test('on a short screen the picture folds for writing, and a question keeps to one line that opens', async () => {
  const measure = (testID, height) =>
    fireEvent(screen.getByTestId(testID), 'layout', {
      nativeEvent: { layout: { height } },
    });
  await renderClass(Room, {
    records: [question('Why weep?', { status: 'shown', shownAt: at(0) })],
  });
  const { fontScale } = Dimensions.get('window');
  measure('room', 512 * fontScale);
  measure('stage', 224 * fontScale);
  measure('notices', 44 * fontScale);
  expect(screen.getByLabelText(/^Hide the picture/)).toBeOnTheScreen();
  await press('Chat', 'tab');
  expect(screen.getByLabelText('Show the picture')).toBeOnTheScreen();
  await press(/Why weep/);
  expect(screen.getByText('Boaz asks')).toBeOnTheScreen();
});
