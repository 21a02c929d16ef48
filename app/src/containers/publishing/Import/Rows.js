import { useTranslation } from 'react-i18next';

import { displayReference } from '../../../../../core/bible/passages';
import AppText from '../../../components/AppText';
import Badge from '../../../components/Badge';
import Notice from '../../../components/Notice';
import PagedList from '../../../components/PagedList';
import Panel from '../../../components/Panel';
import Stack from '../../../components/Stack';
import { formatDate } from '../../../utils/format';

/** In the order of the list: what would be overwritten comes first. */
const TONES = { changed: 'gold', new: 'brand', same: 'neutral' };

function Summary({ rows, ignoredColumns }) {
  const { t } = useTranslation('importing');
  const dates = rows.map(({ publishDate }) => publishDate).sort();
  const span = { from: formatDate(dates[0]), to: formatDate(dates.at(-1)) };
  return (
    <Stack pad="md">
      <AppText variant="display" level={2}>
        {t('found', { count: rows.length })}
      </AppText>
      {rows.length > 1 && <AppText>{t('span', span)}</AppText>}
      <Stack row wrap>
        {Object.entries(TONES).map(([action, tone]) => {
          const count = rows.filter((row) => row.action === action).length;
          return (
            count > 0 && (
              <Badge
                key={action}
                tone={tone}
                label={t(`counts.${action}`, { count })}
              />
            )
          );
        })}
      </Stack>
      {rows.every(({ action }) => action === 'same') && (
        <Notice icon="check-circle" message={t('nothingNew')} />
      )}
      {ignoredColumns.length > 0 && (
        <Notice
          tone="warning"
          message={t('ignored', { columns: ignoredColumns.join(', ') })}
        />
      )}
    </Stack>
  );
}

function Row({ action, changes, publishDate, title, scriptureRefs, opening }) {
  const { t } = useTranslation('importing');
  return (
    <Panel inset>
      <Stack gap="xs">
        <Stack row wrap justify="space-between">
          <AppText variant="label" color="brand">
            {formatDate(publishDate, 'full')}
          </AppText>
          <Badge tone={TONES[action]} label={t(`actions.${action}`)} />
        </Stack>
        <AppText variant="heading">{title}</AppText>
        <AppText variant="small" color="muted">
          {scriptureRefs.map(displayReference).join('; ')}
        </AppText>
        <AppText variant="small" numberOfLines={2}>
          {opening}
        </AppText>
        {changes && (
          <AppText variant="small" bold>
            {t('replaces', {
              fields: changes.map((name) => t(`fields.${name}`)).join(', '),
            })}
          </AppText>
        )}
      </Stack>
    </Panel>
  );
}

/** What a file holds, and what importing it would do on each date. */
export default function Rows({ preview }) {
  const rows = Object.keys(TONES).flatMap((action) =>
    preview.rows.filter((row) => row.action === action),
  );
  return (
    <PagedList
      items={rows}
      keyExtractor={({ publishDate }) => publishDate}
      ListHeaderComponent={<Summary {...preview} />}
      renderItem={({ item }) => <Row {...item} />}
    />
  );
}
