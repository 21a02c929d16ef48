import { useTranslation } from 'react-i18next';
import { useSelector } from 'react-redux';

import Notice from '../../../components/Notice';
import useGo from '../../../hooks/useGo';
import { selectIsStaff } from '../../../selectors/account';
import {
  selectHasHeardToday,
  selectReader,
} from '../../../selectors/devotions';
import { selectIsOnline } from '../../../selectors/environment';

/** Says why Today shows a `devotion` of an earlier day, once the reason is known. */
export default function MissedDay({ devotion }) {
  const { t } = useTranslation('today', { keyPrefix: 'missedDay' });
  const go = useGo();
  const { today, currentDate } = useSelector(selectReader);
  const hasHeard = useSelector(selectHasHeardToday);
  const isOnline = useSelector(selectIsOnline);
  const isStaff = useSelector(selectIsStaff);

  if (currentDate === today || (isOnline && !hasHeard)) {
    return null;
  }
  if (hasHeard && isStaff) {
    return (
      <Notice
        tone="warning"
        message={t('staff')}
        onPress={() => go.devotionEditor({ date: today })}
      />
    );
  }
  const reason = devotion.sample ? 'samples' : 'unpublished';
  return <Notice message={t(hasHeard ? reason : 'offline')} />;
}
