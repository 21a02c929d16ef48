import assert from 'node:assert/strict';
import { test } from 'node:test';

import { startServer } from '../../../testUtils/index.js';

async function setUp(t) {
  const server = await startServer(t, { now: '2027-05-02T08:00:00Z' });
  const staff = await server.staff();
  return {
    server,
    staff,
    grant: ({ id }, product, endDate) =>
      staff.put(`/admin/members/${id}/membership`, { product, endDate }),
    names: async (query) =>
      (
        await staff.ok.get(`/admin/members?${new URLSearchParams(query)}`)
      ).items.map((member) => member.displayName),
  };
}

const tierOf = async (member) => (await member.ok.get('/me')).tier;

test('a grant lasts to the end of its last day where the member lives', async (t) => {
  const { server, grant } = await setUp(t);
  const ruth = await server.member({ timezone: 'America/Los_Angeles' });
  await grant(ruth, 'silver', '2027-05-31');
  await server.setClock('2027-06-01T06:58:00Z');
  assert.equal(await tierOf(ruth), 'silver');
  await server.setClock('2027-06-01T07:00:00Z');
  assert.equal(await tierOf(ruth), 'bronze');
  await grant(ruth, 'gold', '2027-06-30');
  assert.equal(await tierOf(ruth), 'gold');
});

test('a past date and an unknown member are refused', async (t) => {
  const { server, grant } = await setUp(t);
  const past = await grant(await server.member(), 'gold', '2027-05-01');
  assert.deepEqual([past.status, past.body.field], [400, 'endDate']);
  assert.equal(
    (await grant({ id: 'nobody' }, 'gold', '2027-06-01')).status,
    404,
  );
});

test('ending a membership leaves what was bought in the store', async (t) => {
  const { server, staff, grant } = await setUp(t);
  const ruth = await server.member({ tier: 'silver' });
  await grant(ruth, 'gold', '2027-12-31');
  await staff.ok.delete(`/admin/members/${ruth.id}/membership`);
  assert.equal(await tierOf(ruth), 'silver');
});

test('a pasted list reaches members and waits for those yet to sign up', async (t) => {
  const { server, staff } = await setUp(t);
  const ruth = await server.member({ phone: '+447400123456' });
  const list = {
    phones: 'Ruth\t07400 123456\nAde\t+234 803 123 4567',
    country: 'GB',
  };
  assert.deepEqual(
    await staff.ok.post('/admin/memberships/grant', {
      ...list,
      product: 'gold',
      endDate: '2027-12-31',
    }),
    { changed: 2, waiting: 1, skipped: [] },
  );
  const ade = await server.member({ phone: '+2348031234567' });
  assert.deepEqual([await tierOf(ruth), ade.user.tier], ['gold', 'gold']);

  assert.deepEqual(
    await staff.ok.post('/admin/memberships/end', {
      ...list,
      phones: `${list.phones}\n07400 999999`,
    }),
    { changed: 2, skipped: ['+447400999999'] },
  );
  assert.deepEqual(
    [await tierOf(ruth), await tierOf(ade)],
    ['bronze', 'bronze'],
  );
});

test('one bad line changes nothing', async (t) => {
  const { staff, names } = await setUp(t);
  const { status, body } = await staff.post('/admin/memberships/grant', {
    phones: '+447400123456\n+4474',
    product: 'gold',
    endDate: '2027-12-31',
  });
  assert.deepEqual(
    [status, body.message],
    [400, 'Line 2: “+4474” is not a phone number.'],
  );
  assert.deepEqual(await names(), ['Sample Minister']);
});

test('a list never lowers or shortens a grant', async (t) => {
  const { server, staff, grant } = await setUp(t);
  const [higher, longer, renewed] = await Promise.all(
    [1, 2, 3].map(() => server.member()),
  );
  await grant(higher, 'gold', '2027-06-01');
  await grant(longer, 'silver', '2028-01-01');
  await grant(renewed, 'silver', '2027-06-01');
  const phones = [higher, longer, renewed].map(({ user }) => user.phoneE164);
  const { changed, skipped } = await staff.ok.post('/admin/memberships/grant', {
    phones: phones.join(),
    product: 'silver',
    endDate: '2027-12-31',
  });
  assert.deepEqual([changed, skipped], [1, phones.slice(0, 2)]);
  assert.equal(
    (await renewed.ok.get('/me')).subscription.periodEnd,
    '2027-12-31T23:59:59.999Z',
  );
});

test('search ignores case and accents in any script, and finds a number as dialled', async (t) => {
  const { server, names } = await setUp(t);
  await server.member({ displayName: 'José Ọláyínká', phone: '+447400123456' });
  await server.member({ displayName: 'Людмила' });
  for (const q of ['OLAYINKA jose', '07400 123456', '+44 7400']) {
    assert.deepEqual(await names({ q }), ['José Ọláyínká'], q);
  }
  assert.deepEqual(await names({ q: 'людм' }), ['Людмила']);
  assert.deepEqual(await names({ q: '%' }), []);
  assert.deepEqual(await names({ show: 'staff' }), ['Sample Minister']);
});

test('ending soon lists, soonest first and page by page, only those who will lose a tier', async (t) => {
  const { server, staff, grant, names } = await setUp(t);
  const named = (displayName, tier) => server.member({ displayName, tier });
  await grant(await named('Later'), 'silver', '2027-05-25');
  await grant(await named('Soon'), 'gold', '2027-05-04');
  await grant(await named('Next year'), 'gold', '2028-05-04');
  await grant(await named('Covered', 'silver'), 'gold', '2028-05-05');
  await grant(await named('Bought', 'gold'), 'silver', '2027-05-05');
  await (await named('Trying')).ok.post('/billing/trial');
  assert.deepEqual(await names({ show: 'ending' }), [
    'Soon',
    'Trying',
    'Later',
    'Bought',
  ]);
  const { next } = await staff.ok.get('/admin/members?show=ending&limit=2');
  assert.deepEqual(await names({ show: 'ending', cursor: next }), [
    'Later',
    'Bought',
  ]);
});

test('the last member of staff can neither step down nor delete their account', async (t) => {
  const { server, staff } = await setUp(t);
  const stepDown = () =>
    staff.put(`/admin/members/${staff.id}/role`, { role: 'member' });
  assert.equal((await stepDown()).body.code, 'last_staff');
  assert.equal((await staff.delete('/me')).body.code, 'last_staff');
  const ruth = await server.member();
  await staff.ok.put(`/admin/members/${ruth.id}/role`, { role: 'admin' });
  assert.equal((await stepDown()).body.role, 'member');
});

test('two who step down at once leave one', async (t) => {
  const { server, staff } = await setUp(t);
  const ruth = await server.member();
  await staff.ok.put(`/admin/members/${ruth.id}/role`, { role: 'admin' });
  const answers = await Promise.all(
    [staff, ruth].map((one) =>
      one.put(`/admin/members/${one.id}/role`, { role: 'member' }),
    ),
  );
  assert.deepEqual(answers.map(({ status }) => status).sort(), [200, 409]);
});

test('a search reaches every one of thousands who joined in the same instant', async (t) => {
  const server = await startServer(t);
  const people = Array.from({ length: 2500 }, (_, index) => ({
    id: `sample-${String(index).padStart(4, '0')}`,
    displayName: index % 500 ? 'Sample Member' : 'Sample Zoë',
    timezone: 'UTC',
    createdAt: '2020-01-01T00:00:00.000Z',
  }));
  await server.app.db.insertInto('users').values(people).execute();
  const { items } = await (await server.staff()).ok.get('/admin/members?q=zoe');
  assert.deepEqual(
    items.map(({ id }) => id.slice(-4)),
    ['2000', '1500', '1000', '0500', '0000'],
  );
});
