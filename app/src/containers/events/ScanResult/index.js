import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import AppText from '../../../components/AppText';
import Glyph from '../../../components/Glyph';
import Panel from '../../../components/Panel';
import Portrait from '../../../components/Portrait';
import Stack from '../../../components/Stack';
import { formatDateTime } from '../../../utils/format';
import useAnnouncement from '../../../utils/useAnnouncement';

import useStyles from './styles';

const LOOKS = {
  valid: { icon: 'check-circle', ink: 'onDone' },
  used: { icon: 'alert', ink: 'onSun' },
  invalid: { icon: 'close-circle', ink: 'onDanger' },
};

/** The server's verdict on a ticket, large enough to take in at a glance at a door. */
export default function ScanResult({ scan }) {
  const { t } = useTranslation('scanner');
  const styles = useStyles();
  const { result, reason, checkedInAt, holder, event } = scan;
  const { icon, ink } = LOOKS[result];
  const detail = reason
    ? t(`reasons.${reason}`)
    : checkedInAt && t('usedAt', { when: formatDateTime(checkedInAt) });
  useAnnouncement(
    [t(`results.${result}`), detail, holder?.displayName]
      .filter(Boolean)
      .join('. '),
  );
  return (
    <Panel flush role="alert">
      <View style={[styles.verdict, styles[result]]}>
        <Glyph name={icon} size={36} color={ink} />
        <View style={styles.words}>
          <AppText variant="heading" color={ink}>
            {t(`results.${result}`)}
          </AppText>
          {detail ? (
            <AppText variant="small" color={ink}>
              {detail}
            </AppText>
          ) : null}
        </View>
      </View>
      {holder && (
        <Stack row gap="md" pad="md">
          <Portrait
            name={holder.displayName}
            photoUrl={holder.photoUrl}
            size={72}
            label={t('tickets:photo', { name: holder.displayName })}
          />
          <View style={styles.words}>
            <AppText variant="title" color="heading">
              {holder.displayName}
            </AppText>
            <AppText variant="small" color="muted">
              {event.title}
            </AppText>
          </View>
        </Stack>
      )}
    </Panel>
  );
}
