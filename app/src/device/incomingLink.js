// expo-linking holds the latest link until it is cleared, so one that arrives at Welcome or during
// onboarding waits there for the screens that it names. It also learns of the link that opens a new
// Android activity while this script is still running, for which React Native sends no event.
import { addEventListener, clearInitialURL, getLinkingURL } from 'expo-linking';

export const forgetLink = () => clearInitialURL();

/** React Navigation's linking options for the links that open this app. */
export const linkSource = {
  getInitialURL() {
    const url = getLinkingURL();
    forgetLink();
    return url;
  },
  subscribe(onLink) {
    const links = addEventListener('url', ({ url }) => {
      forgetLink();
      onLink(url);
    });
    return () => links.remove();
  },
};
