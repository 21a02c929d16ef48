import { fireEvent, screen } from '@testing-library/react-native';

import { renderScreen } from '../../../../testUtils';
import { agendaOf, eventFactory, SEAT } from '../../../../testUtils/events';
import { fetchNow } from '../../../api';
import { eventsApi } from '../../../api/endpoints/events';
import LiveBanner from '../LiveBanner';

test.each([
  ['in the app', 'room', {}],
  ['behind a meeting link', 'event', { hasMeetingUrl: true }],
  ['above their tier', 'event', { minTier: 'gold' }],
])(
  'when Join opens on a member’s class %s, its banner leads to the %s',
  async (_, screenName, fields) => {
    const event = eventFactory({ inHours: 0.1, registration: SEAT, ...fields });
    const { go } = await renderScreen(LiveBanner, {
      server: { 'GET /agenda': agendaOf(event) },
      actions: [fetchNow(eventsApi.endpoints.agenda)],
    });
    fireEvent.press(
      await screen.findByRole('button', { name: /^Starts at .*: Romans 8/ }),
    );
    expect(go[screenName]).toHaveBeenCalledWith({ id: event.id });
  },
);
