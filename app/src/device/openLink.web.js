/** A page opens in a new tab, where expo-linking would replace the app. Mail and calls need none. */
export default async function openLink(url) {
  window.open(url, /^https?:/i.test(url) ? '_blank' : '_self', 'noopener');
}
