import {
  GoogleSignin,
  GoogleSigninButton,
} from '@react-native-google-signin/google-signin';
import Constants from 'expo-constants';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { Platform } from 'react-native';

import useStyles from './styles';

/** The server names the client and the build names its scheme. If they differ, Google's SDK ends the app. */
const isBuiltFor = (iosClientId) =>
  iosClientId?.split('.').reverse().join('.') ===
  Constants.expoConfig.extra.googleIosUrlScheme;

async function askGoogle({ webClientId, iosClientId }) {
  if (Platform.OS === 'ios' && !isBuiltFor(iosClientId)) {
    throw new Error('GOOGLE_IOS_URL_SCHEME is not the reversed iOS client id');
  }
  GoogleSignin.configure({
    webClientId,
    iosClientId: iosClientId ?? undefined,
  });
  await GoogleSignin.hasPlayServices({ showPlayServicesUpdateDialog: true });
  const { data } = await GoogleSignin.signIn();
  // Only the token is needed. Left signed in, Google would choose this account for the next person.
  await GoogleSignin.signOut().catch(() => {});
  return data?.idToken;
}

/** Google's own button. `onToken` gets the ID token; backing out calls nothing. */
export default function GoogleButton({ client, onToken, onError }) {
  const { t } = useTranslation('welcome');
  const styles = useStyles();
  const [busy, setBusy] = useState(false);

  async function press() {
    setBusy(true);
    const idToken = await askGoogle(client).catch(
      (error) => void onError(error),
    );
    if (idToken) {
      await onToken(idToken);
    }
    setBusy(false);
  }

  return (
    <GoogleSigninButton
      role="button"
      aria-label={t('google')}
      size={GoogleSigninButton.Size.Wide}
      color={GoogleSigninButton.Color.Light}
      disabled={busy}
      onPress={press}
      style={styles.native}
    />
  );
}
