import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { Platform } from 'react-native';
import { useSelector } from 'react-redux';

import { useGetEventQuery } from '../../../api/endpoints/events';
import AppText from '../../../components/AppText';
import EmptyState from '../../../components/EmptyState';
import Notice from '../../../components/Notice';
import OfflineBanner from '../../../components/OfflineBanner';
import Panel from '../../../components/Panel';
import PillButton from '../../../components/PillButton';
import Screen from '../../../components/Screen';
import TextField from '../../../components/TextField';
import { selectIsOnline } from '../../../selectors/environment';
import describeError from '../../../utils/describeError';
import Absent, { isDeleted } from '../Absent';
import ScanResult from '../ScanResult';

import ByName from './ByName';
import Viewfinder from './Viewfinder';
import useScanner from './useScanner';

const LONGEST_BY_HAND = 12;

/** Checks tickets for one event, by camera or by typed code. */
export default function Door({ eventId, go }) {
  const { t } = useTranslation('scanner');
  const isOnline = useSelector(selectIsOnline);
  const query = useGetEventQuery(eventId);
  const event = query.currentData;
  const { scan, error, ticketCode, isLoading, check, see } =
    useScanner(eventId);
  const [typed, setTyped] = useState('');
  const canCheck = isOnline && Boolean(typed.trim());

  async function checkTyped() {
    if (!canCheck || isLoading) {
      return;
    }
    const verdict = await check(typed);
    // A code that matched nothing stays to be corrected, unless a reader typed it and will type the next.
    if (verdict?.holder || typed.length > LONGEST_BY_HAND) {
      setTyped('');
    }
  }

  if (isDeleted(query)) {
    return <Absent title={t('title')} query={query} go={go} />;
  }
  if (event?.role === 'member' && !query.isFetching) {
    return (
      <Screen title={t('title')} subtitle={event.title} onBack={go.back}>
        <EmptyState
          drawing="lock"
          title={t('notYours.title')}
          message={t('notYours.message')}
        />
      </Screen>
    );
  }
  return (
    <Screen
      title={t('title')}
      subtitle={event?.title}
      onBack={go.back}
      banner={<OfflineBanner visible={!isOnline} message={t('offline')} />}
    >
      <Viewfinder onCode={see} />
      {scan && <ScanResult scan={scan} />}
      {error && (
        <Notice tone="danger" message={describeError(error)}>
          <PillButton
            compact
            kind="quiet"
            label={t('retry')}
            onPress={() => check(ticketCode)}
          />
        </Notice>
      )}
      {!scan && !error && (
        <AppText center color="muted" role="status">
          {t(isLoading ? 'checking' : 'ready')}
        </AppText>
      )}
      <Panel>
        <TextField
          label={t('code')}
          hint={t('codeHint')}
          value={typed}
          onChangeText={setTyped}
          onSubmitEditing={checkTyped}
          autoCapitalize="characters"
          autoComplete="off"
          autoCorrect={false}
          returnKeyType="go"
          // A desk's barcode reader types one code after another.
          blurOnSubmit={Platform.OS !== 'web'}
        />
        <PillButton
          kind="secondary"
          label={t('check')}
          disabled={!canCheck}
          onPress={checkTyped}
        />
      </Panel>
      <ByName eventId={eventId} disabled={!isOnline} onChoose={check} />
    </Screen>
  );
}
