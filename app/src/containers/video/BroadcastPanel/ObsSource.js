import { setStringAsync } from 'expo-clipboard';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';

import {
  useReplaceStreamKeyMutation,
  useStartBroadcastMutation,
} from '../../../api/endpoints/video';
import AppText from '../../../components/AppText';
import GlyphButton from '../../../components/GlyphButton';
import Notice from '../../../components/Notice';
import { confirm, toast } from '../../../components/Overlays/requests';
import PillButton from '../../../components/PillButton';
import Stack from '../../../components/Stack';
import attempt from '../attempt';
import confirmStart from '../confirmStart';

import useStyles from './styles';

/** A `secret` is covered at first, since a console may be on a shared screen. */
function Setting({ name, value, secret }) {
  const { t } = useTranslation('broadcast');
  const styles = useStyles();
  const [isCovered, setIsCovered] = useState(secret);
  async function copy() {
    toast(t((await setStringAsync(value)) ? 'obs.copied' : 'obs.notCopied'));
  }
  return (
    <Stack row gap="xs" style={styles.setting}>
      <Stack grow gap="xs" style={styles.settingWords}>
        <AppText variant="label" color="muted">
          {name}
        </AppText>
        <AppText selectable>{isCovered ? '•'.repeat(12) : value}</AppText>
      </Stack>
      {secret && (
        <GlyphButton
          icon={isCovered ? 'eye-outline' : 'eye-off-outline'}
          label={t(isCovered ? 'obs.showKey' : 'obs.hideKey')}
          onPress={() => setIsCovered(!isCovered)}
        />
      )}
      <GlyphButton
        icon="content-copy"
        label={t('obs.copy', { name })}
        onPress={copy}
      />
    </Stack>
  );
}

export default function ObsSource({ event, setup }) {
  const { t } = useTranslation('broadcast');
  const [replaceKey] = useReplaceStreamKeyMutation();
  const [start, { isLoading }] = useStartBroadcastMutation();
  const { id } = event;

  async function replace() {
    const question = {
      title: t('obs.replace.title'),
      message: t('obs.replace.message'),
      confirmLabel: t('obs.replace.label'),
    };
    if (await confirm({ ...question, danger: true })) {
      attempt(replaceKey({ id }));
    }
  }

  return (
    <>
      {setup.rtmp.failed && <Notice tone="danger" message={t('obs.failed')} />}
      <AppText>
        {t(event.phase === 'live' ? 'obs.introLive' : 'obs.intro')}
      </AppText>
      <Stack>
        <Setting name={t('obs.server')} value={setup.rtmp.server} />
        <Setting name={t('obs.key')} value={setup.rtmp.key} secret />
      </Stack>
      {setup.rehearsing && (
        <PillButton
          icon="broadcast"
          label={t('goLive')}
          busy={isLoading}
          onPress={async () =>
            (await confirmStart(event)) && attempt(start({ id }))
          }
        />
      )}
      <PillButton
        kind="quiet"
        icon="key-change"
        label={t('obs.replace.label')}
        onPress={replace}
      />
    </>
  );
}
