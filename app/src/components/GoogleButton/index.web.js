import { useEffect, useRef, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import useLatest from '../../utils/useLatest';
import PillButton from '../PillButton';

import useStyles from './styles';

const SCRIPT = 'https://accounts.google.com/gsi/client';
const MAX_WIDTH = 400;

let loading;

function loadGoogle() {
  loading ??= new Promise((resolve, reject) => {
    const script = document.createElement('script');
    script.src = SCRIPT;
    script.onload = () => resolve(window.google.accounts.id);
    script.onerror = () => {
      loading = undefined;
      script.remove();
      reject(new Error('Google’s script did not load'));
    };
    document.head.append(script);
  });
  return loading;
}

/** Google draws its own button here. Where its script cannot load, ours stands in and tries again. */
export default function GoogleButton({ client, onToken, onError }) {
  const { t } = useTranslation('welcome');
  const styles = useStyles();
  const slot = useRef();
  const handlers = useLatest({ onToken, onError });
  const [attempt, setAttempt] = useState(0);
  const [failed, setFailed] = useState(false);

  useEffect(() => {
    loadGoogle().then(
      (google) => {
        setFailed(false);
        if (slot.current) {
          google.initialize({
            client_id: client.webClientId,
            callback: ({ credential }) => handlers.current.onToken(credential),
          });
          google.renderButton(slot.current, {
            shape: 'pill',
            size: 'large',
            text: 'continue_with',
            logo_alignment: 'center',
            width: Math.min(slot.current.offsetWidth, MAX_WIDTH),
          });
        }
      },
      (error) => {
        setFailed(true);
        if (attempt > 0) {
          handlers.current.onError(error);
        }
      },
    );
  }, [client.webClientId, attempt, handlers]);

  return (
    <View style={styles.web}>
      <View ref={slot} style={styles.slot} />
      {failed && (
        <PillButton
          kind="secondary"
          icon="google"
          label={t('google')}
          onPress={() => setAttempt(attempt + 1)}
        />
      )}
    </View>
  );
}
