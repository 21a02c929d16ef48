import { useTranslation } from 'react-i18next';

import AppText from '../../../components/AppText';
import Badge from '../../../components/Badge';
import Panel from '../../../components/Panel';
import Stack from '../../../components/Stack';
import { formatDate } from '../../../utils/format';
import plainText from '../plainText';

/** More than three lines can show. */
const OPENING = 600;

export default function Row({ kind, record, onPress }) {
  const { t } = useTranslation(kind);
  const { title, body, createdAt, updatedAt, eventId, refusal } = record;
  const opening = plainText(kind, body)
    .slice(0, OPENING)
    .replace(/\s*\n\s*/g, '\n');
  return (
    <Panel inset onPress={onPress}>
      <Stack gap="xs">
        <Stack row wrap justify="space-between">
          <AppText variant="label" color="brand">
            {formatDate(kind === 'journal' ? createdAt : updatedAt, 'long')}
          </AppText>
          {eventId ? (
            <Badge tone="brand" icon="school-outline" label={t('inClass')} />
          ) : null}
          {refusal && (
            <Badge icon="cloud-off-outline" label={t('writing:onlyHere')} />
          )}
        </Stack>
        {title ? (
          <AppText variant="heading" numberOfLines={2}>
            {title}
          </AppText>
        ) : null}
        {opening || !title ? (
          <AppText numberOfLines={3} italic={!opening}>
            {opening || t('blank')}
          </AppText>
        ) : null}
      </Stack>
    </Panel>
  );
}
