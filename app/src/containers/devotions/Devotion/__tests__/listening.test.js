import { act, fireEvent, screen } from '@testing-library/react-native';
import { activateKeepAwakeAsync, deactivateKeepAwake } from 'expo-keep-awake';
import { speak, stop } from 'expo-speech';
import MockDate from 'mockdate';

import Devotion from '..';
import { renderScreen, testStore } from '../../../../../testUtils';
import {
  devotionFactory,
  holdDevotions,
} from '../../../../../testUtils/devotions';

const devotion = devotionFactory('2027-05-02', {
  title: 'Tears',
  body: 'The **LORD** is near. See 1 Cor 13:4-7.\n\n---\n\n- one\n- two',
  question: 'Who is near?',
  prayer: 'Amen.',
});

const press = (name) =>
  act(async () => fireEvent.press(screen.getByRole('button', { name })));
const lastLine = () => speak.mock.calls.at(-1);
const voice = (event, line = lastLine()) => act(async () => line[1][event]());

async function listen() {
  const store = await testStore({ isOnline: false });
  await holdDevotions(store, devotion.publishDate, [devotion]);
  const view = await renderScreen(Devotion, {
    store,
    props: { id: devotion.id },
  });
  await press('Listen');
  return view;
}

beforeEach(() => {
  MockDate.set(new Date('2027-05-02T08:00:00'));
  jest.clearAllMocks();
});

test('reads each part as a person would, keeps the screen awake, and marks it read at the end', async () => {
  await listen();
  for (let line = 0; line < 5; line += 1) {
    await voice('onDone');
  }
  expect(speak.mock.calls.map(([text]) => text)).toEqual([
    'Tears',
    'John chapter 11, verse 35. Jesus wept.',
    'The Lord is near. See First Corinthians chapter 13, verses 4 to 7.',
    'one, two',
    'A question to reflect on. Who is near?',
    'Let us pray. Amen.',
  ]);
  expect(activateKeepAwakeAsync).toHaveBeenCalledTimes(1);
  expect(deactivateKeepAwake).not.toHaveBeenCalled();
  expect(screen.getByRole('button', { name: 'Mark as read' })).toBeVisible();

  await voice('onDone');
  expect(screen.getByRole('button', { name: 'Marked as read' })).toBeVisible();
  expect(deactivateKeepAwake).toHaveBeenCalledTimes(1);
});

test('a pause keeps the place, even when the engine calls the stopped line done', async () => {
  await listen();
  await press('Next paragraph');
  await press('Pause');
  await voice('onDone');
  await press('Resume');
  expect(stop).toHaveBeenCalledTimes(2);
  expect(lastLine()[0]).toMatch(/^John chapter 11/);
});

test('a change of speed applies at once and is remembered', async () => {
  const { store } = await listen();
  await press('Speed: 1×');
  expect(lastLine()).toEqual([
    'Tears',
    expect.objectContaining({ rate: 1.0625 }),
  ]);
  await act(store.close);
  expect((await testStore()).getState().listening.rate).toBe(1.25);
});

test('a voice that fails or is interrupted pauses, and marks nothing', async () => {
  const { store } = await listen();
  await voice('onError');
  expect(screen.getByText(/could not read aloud/)).toBeVisible();
  await press('Resume');
  await voice('onStopped');
  expect(screen.getByRole('button', { name: 'Resume' })).toBeVisible();
  expect(store.getState().outbox.entries).toEqual([]);
});

test('leaving the page stops the voice', async () => {
  (await listen()).unmount();
  expect(stop).toHaveBeenCalledTimes(1);
});
