import { useTranslation } from 'react-i18next';
import { useDispatch, useSelector } from 'react-redux';

import { daysBetween, localDate } from '../../../../../core/dates';
import GlyphButton from '../../../components/GlyphButton';
import ListRow from '../../../components/ListRow';
import Panel from '../../../components/Panel';
import useGo from '../../../hooks/useGo';
import { noticeDismissed } from '../../../reducers/devotions';
import { selectIsStaff, selectMember } from '../../../selectors/account';
import { selectTimezone, selectToday } from '../../../selectors/environment';
import { formatDate } from '../../../utils/format';

/** How many days before a trial ends, and after any membership has, Today mentions it. */
const DAYS_AROUND = 2;

/** So that no lock comes as a surprise. It sells nothing, and each mention can be put away. */
export default function MembershipEnding() {
  const { t } = useTranslation('today');
  const dispatch = useDispatch();
  const go = useGo();
  const { subscription } = useSelector(selectMember);
  const isStaff = useSelector(selectIsStaff);
  const today = useSelector(selectToday);
  const zone = useSelector(selectTimezone);
  const dismissed = useSelector((state) => state.todayNotices.dismissed);
  if (isStaff || !['trial', 'expired'].includes(subscription?.status)) {
    return null;
  }

  const { status, product, periodEnd } = subscription;
  const lastDay = localDate(periodEnd, zone);
  const key = `${status} ${periodEnd}`;
  if (
    key === dismissed ||
    Math.abs(daysBetween(today, lastDay)) > DAYS_AROUND
  ) {
    return null;
  }
  return (
    <Panel flush>
      <ListRow
        title={t(`ending.${status}`, {
          tier: t(`common:tiers.${product}`),
          day: formatDate(lastDay, 'dayName'),
          context: lastDay === today ? 'today' : undefined,
        })}
        subtitle={t('ending.kept')}
        action={
          <GlyphButton
            icon="close"
            color="muted"
            label={t('ending.dismiss')}
            onPress={() => dispatch(noticeDismissed(key))}
          />
        }
        onPress={() => go.paywall()}
      />
    </Panel>
  );
}
