import { useIsFocused } from '@react-navigation/native';
import { useMemo } from 'react';
import { useTranslation } from 'react-i18next';
import { useSelector } from 'react-redux';

import Backstage from '../components/Backstage';
import EmptyState from '../components/EmptyState';
import ErrorBoundary from '../components/ErrorBoundary';
import Screen from '../components/Screen';
import { GoContext } from '../hooks/useGo';
import { selectIsStaff } from '../selectors/account';

import { createGo } from './go';
import lazyScreen from './lazyScreen';

/** A component of its own, so that a change of focus does not render the route again. */
function AwayWhenLeft({ children }) {
  return <Backstage away={!useIsFocused()}>{children}</Backstage>;
}

/** The server refuses a member anyway; this says why, in place of a page of errors. */
function StaffOnly({ go, children }) {
  const { t } = useTranslation('shell');
  return useSelector(selectIsStaff) ? (
    children
  ) : (
    <Screen title={t('staffOnly.title')} onBack={go.back}>
      <EmptyState
        drawing="lock"
        title={t('staffOnly.title')}
        message={t('staffOnly.message')}
      />
    </Screen>
  );
}

/** The component that React Navigation shows for one entry of `screens` (see screens.js). */
export default function screenOf(entry, screens) {
  const Content = entry.screen ?? lazyScreen(entry);

  return function Route({ navigation, route }) {
    const go = useMemo(() => createGo(navigation, screens), [navigation]);
    const next = useMemo(
      () => entry.next && ((result) => entry.next(go, result)),
      [go],
    );
    const content = (
      <Content {...route.params} {...entry.props} go={go} next={next} />
    );
    return (
      <GoContext value={go}>
        <AwayWhenLeft>
          <ErrorBoundary onLeave={entry.tab ? undefined : go.back}>
            {entry.staff || entry.admin ? (
              <StaffOnly go={go}>{content}</StaffOnly>
            ) : (
              content
            )}
          </ErrorBoundary>
        </AwayWhenLeft>
      </GoContext>
    );
  };
}
