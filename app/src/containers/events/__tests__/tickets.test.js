import { act, fireEvent, screen } from '@testing-library/react-native';
import { CameraView, useCameraPermissions } from 'expo-camera';
import MockDate from 'mockdate';
import { Image } from 'react-native';

import { renderScreen, testStore } from '../../../../testUtils';
import { agendaOf, eventFactory, SEAT } from '../../../../testUtils/events';
import { fakeServer } from '../../../../testUtils/fakeServer';
import lifecycle from '../../../actions/events/lifecycle';
import { selectKeptPhoto } from '../../../selectors/events';
import ScannerScreen from '../ScannerScreen';
import TicketScreen from '../TicketScreen';

const props = { eventId: 'event-1' };
const supper = eventFactory({ venue: 'The hall', registration: SEAT });
const openTicket = (event) =>
  renderScreen(TicketScreen, {
    props,
    server: event && { 'GET /agenda': agendaOf(event) },
  });

test('a ticket opens after a restart with no connection', async () => {
  const online = await openTicket(supper);
  await screen.findByText('1A2B-3C4D');
  online.unmount();
  await online.store.close();

  await openTicket();
  expect(screen.getByLabelText('QR code of your ticket')).toBeOnTheScreen();
  expect(screen.getByText('Sample Member')).toBeOnTheScreen();
});

test('the photo is kept with the ticket, and goes with the last ticket', async () => {
  const member = { photoUrl: '/photos/me.jpg' };
  const before = await testStore({ member });
  fakeServer({
    'GET /agenda': agendaOf(supper),
    'GET /photos/me.jpg': new Uint8Array([0xff, 0xd8, 0xff]).buffer,
  });
  await before.dispatch(lifecycle.refresh);
  await before.close();

  const { store } = await renderScreen(TicketScreen, { props, member });
  const photo = screen.getByLabelText('Photo of Sample Member');
  expect(photo.findByType(Image).props.source.uri).toBe(
    'data:image/jpeg;base64,/9j/',
  );

  fakeServer({ 'GET /agenda': agendaOf({ ...supper, registration: null }) });
  await act(() => store.dispatch(lifecycle.refresh));
  expect(selectKeptPhoto(store.getState()).copy).toBeNull();
});

test('a cancelled event’s ticket has no code', async () => {
  await openTicket({ ...supper, status: 'cancelled' });
  expect(await screen.findByText(/no longer valid/)).toBeOnTheScreen();
  expect(screen.queryByLabelText('QR code of your ticket')).toBeNull();
});

test('a ticket held before the camera is one scan; shown again later, it is a second', async () => {
  const results = ['valid', 'used'];
  await renderScreen(ScannerScreen, {
    props,
    server: { 'POST /admin/check-ins': () => ({ result: results.shift() }) },
  });
  const seeAt = (second) =>
    act(async () => {
      MockDate.set(second * 1000);
      CameraView.mock.lastCall[0].onBarcodeScanned({ data: SEAT.ticketCode });
    });
  for (const second of [0, 0, 2, 4, 6]) {
    await seeAt(second);
  }
  expect(await screen.findByText('Valid ticket')).toBeOnTheScreen();
  expect(results).toEqual(['used']);
  await seeAt(10);
  expect(await screen.findByText('Already checked in')).toBeOnTheScreen();
});

test('with the camera refused, a code can still be typed', async () => {
  useCameraPermissions.mockReturnValue([{ status: 'denied' }, jest.fn()]);
  await renderScreen(ScannerScreen, { props });
  expect(screen.getByText(/Camera access is off/)).toBeOnTheScreen();
  expect(screen.getByLabelText('Ticket code')).toBeOnTheScreen();
});

test.each([
  ['typed by hand stays, to be corrected', '1A2B-3C4E', '1A2B-3C4E'],
  ['from a USB reader makes way for the next', SEAT.ticketCode, ''],
])('an unknown code %s', async (_, code, left) => {
  await renderScreen(ScannerScreen, {
    props,
    server: {
      'POST /admin/check-ins': { result: 'invalid', reason: 'unknown' },
    },
  });
  const field = screen.getByLabelText('Ticket code');
  fireEvent.changeText(field, code);
  await act(async () => fireEvent(field, 'submitEditing'));
  expect(await screen.findByText('Invalid ticket')).toBeOnTheScreen();
  expect(field).toHaveDisplayValue(left);
});

test('someone with no ticket to show is found by name and checked in', async () => {
  const { ticketCode } = SEAT;
  const holder = { displayName: 'Ruth Adeyemi', photoUrl: null };
  await renderScreen(ScannerScreen, {
    props,
    server: {
      'GET /admin/events/event-1/registrants': ({ params }) => ({
        items: params.q === 'ruth' ? [{ ...holder, ...SEAT }] : [],
      }),
      'POST /admin/check-ins': ({ data }) => ({
        result: data.ticketCode === ticketCode ? 'valid' : 'invalid',
      }),
    },
  });
  fireEvent.press(screen.getByRole('button', { name: 'Find by name' }));
  fireEvent.changeText(screen.getByLabelText('Name'), 'naomi');
  expect(await screen.findByText(/Nobody with that name/)).toBeOnTheScreen();
  fireEvent.changeText(screen.getByLabelText('Name'), 'ruth');
  fireEvent.press(await screen.findByRole('button', { name: /Ruth Adeyemi/ }));
  expect(await screen.findByText('Valid ticket')).toBeOnTheScreen();
});

test('a ticket that would not load is not said to be missing', async () => {
  await openTicket();
  expect(
    await screen.findByRole('button', { name: 'Try again' }),
  ).toBeOnTheScreen();
  expect(screen.queryByText('No ticket')).toBeNull();
});

test('a member who is no helper is not offered the door', async () => {
  await renderScreen(ScannerScreen, {
    props,
    server: { 'GET /events/event-1': supper },
  });
  expect(await screen.findByText('Not your door')).toBeOnTheScreen();
  expect(screen.queryByLabelText('Ticket code')).toBeNull();
});
