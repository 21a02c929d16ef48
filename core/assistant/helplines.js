/** Each helpline as the guidance writes it, and the address that reaches it. */
const HELPLINES = {
  988: 'tel:988',
  '116 123': 'tel:116123',
  '1-800-799-7233': 'tel:+18007997233',
  '0808 2000 247': 'tel:08082000247',
  'findahelpline.com': 'https://findahelpline.com',
};

const ANY = new RegExp(`(${Object.keys(HELPLINES).join('|')})`);

/** Guidance in pieces, `{ text, url }`, where a piece that names a helpline has a `url`. */
export const splitAtHelplines = (guidance) =>
  guidance.split(ANY).map((text) => ({ text, url: HELPLINES[text] }));
