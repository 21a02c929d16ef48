import { useTranslation } from 'react-i18next';

import AppText from '../../../components/AppText';
import Panel from '../../../components/Panel';
import ProgressBar from '../../../components/ProgressBar';
import Stack from '../../../components/Stack';
import { PlaceAndTier } from '../Facts';

function Progress({ done, total }) {
  const { t } = useTranslation('course');
  const words = t('progress', { done, count: total });
  return (
    <Stack>
      <ProgressBar label={words} value={total ? done / total : 0} />
      <AppText bold color="heading">
        {words}
      </AppText>
      <AppText variant="small" color="muted">
        {t('howItCounts')}
      </AppText>
    </Stack>
  );
}

/** Progress for a member who has begun; for anyone else what the course is, going by its `next` class. */
export default function Overview({ course, next, hasBegun }) {
  const { t } = useTranslation('course');
  const { description, role } = next.event;
  return (
    <Panel>
      <Stack gap="md">
        <AppText variant="title" color="heading" level={2}>
          {course.title}
        </AppText>
        {hasBegun ? (
          <Progress {...course.progress} />
        ) : (
          <>
            {description ? (
              <AppText numberOfLines={6}>{description}</AppText>
            ) : null}
            <PlaceAndTier view={next} />
          </>
        )}
        {role === 'host' && (
          <AppText variant="small" color="muted">
            {t('editEach')}
          </AppText>
        )}
      </Stack>
    </Panel>
  );
}
