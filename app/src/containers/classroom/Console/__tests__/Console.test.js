import { act, fireEvent, screen } from '@testing-library/react-native';

import Console from '..';
import { question, renderClass } from '../../__tests__/fixtures';

jest.mock('../../../video/BroadcastPanel', () => () => null);

const SAVE = 'PUT /events/c1/room/run';
const steps = [
  { id: 's1', reference: 'John 3:16' },
  { id: 's2', reference: 'Psalms 23' },
];
const run = (currentStepId) => [
  'run',
  'c1',
  { steps, version: 1, currentStepId },
];
const press = (name, role = 'button') =>
  act(async () => fireEvent.press(screen.getByRole(role, { name })));

test('Next follows a step that the other console took', async () => {
  const { arrive, sent } = await renderClass(Console, {
    role: 'host',
    records: [run(null)],
    server: { 'POST /events/c1/room/run/s2': {} },
  });
  await screen.findByText('Next: John 3:16');
  await arrive(run('s1'));
  await screen.findByText('Next: Psalm 23');
  await press('Next: Psalm 23');
  expect(sent('POST /events/c1/room/run/s2')).toHaveLength(1);
  await arrive(run('s2'));
  expect(
    await screen.findByRole('button', { name: 'End of the run' }),
  ).toBeDisabled();
});

test('quick edits to the run build on each other, and a passage that does not exist is named', async () => {
  const { sent } = await renderClass(Console, {
    role: 'host',
    server: {
      [SAVE]: ({ data }) => ({ steps: data.steps, version: data.version + 1 }),
    },
  });
  for (const typed of ['jn 1.1', 'ps 1', 'John 3:99']) {
    fireEvent.changeText(screen.getByLabelText('Any passage'), typed);
    await press('Add to the run');
  }
  expect(await screen.findByText(/John 3 has 36 verses/)).toBeOnTheScreen();
  expect(sent(SAVE).at(-1)).toMatchObject({
    version: 1,
    steps: [{ reference: 'John 1:1' }, { reference: 'Psalms 1' }],
  });
});

test('a poll needs two answers', async () => {
  await renderClass(Console, { role: 'host' });
  await press('New poll');
  fireEvent.changeText(screen.getByLabelText('Question'), 'Ready?');
  fireEvent.changeText(screen.getByLabelText('Answer 1'), 'Yes');
  await press('Open now');
  expect(
    await screen.findByText('A poll needs at least two answers'),
  ).toBeOnTheScreen();
});

test('a helper steps and moderates, but cannot end the class, edit the run or read prayers', async () => {
  await renderClass(Console, {
    role: 'helper',
    records: [run(null), question('Why?')],
  });
  expect(await screen.findByText('Next: John 3:16')).toBeOnTheScreen();
  for (const hidden of ['End class', 'New poll', 'Add to the run', 'Prayer']) {
    expect(screen.queryByText(hidden)).not.toBeOnTheScreen();
  }
  await press('Questions 1', 'tab');
  expect(await screen.findByText('Show to all')).toBeOnTheScreen();
});

test('a member is turned away', async () => {
  await renderClass(Console);
  expect(
    await screen.findByText(/is for staff and this event’s helpers/),
  ).toBeOnTheScreen();
});

const START = 'POST /admin/events/c1/start';
const comingIn = (minutes) =>
  renderClass(Console, {
    role: 'host',
    phase: 'upcoming',
    event: { startsAt: new Date(Date.now() + minutes * 60_000).toISOString() },
    server: { [START]: {} },
  });

test('a class days away says when it can be started, and has no button to be refused', async () => {
  await comingIn(3000);
  expect(await screen.findByText(/You can start it from/)).toBeOnTheScreen();
  expect(screen.queryByText('Start class')).not.toBeOnTheScreen();
});

test('starting before the doors open asks first', async () => {
  const { sent } = await comingIn(30);
  fireEvent.press(await screen.findByText('Start class'));
  await screen.findByText('Start early?');
  expect(sent(START)).toHaveLength(0);
  await press('Start now');
  expect(sent(START)).toHaveLength(1);
});
