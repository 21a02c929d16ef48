import { zonesMatching } from '../ZoneField/zones';

const ids = (typed, first = []) =>
  zonesMatching(typed, first).map(({ id }) => id);

test('a zone is found by its city or country, whatever the accents', () => {
  expect(ids('são paulo')).toEqual(['America/Sao_Paulo']);
  expect(ids('nigeria')).toEqual(['Africa/Lagos']);
});

test('the zones in use come first, once, even under an old name', () => {
  const all = ids('', ['Asia/Calcutta', 'UTC', 'UTC']);
  expect(all.slice(0, 3)).toEqual(['Asia/Calcutta', 'UTC', 'Africa/Abidjan']);
  expect(new Set(all).size).toBe(all.length);
});
