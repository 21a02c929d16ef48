import { useTranslation } from 'react-i18next';
import { useSelector } from 'react-redux';

import OfflineBanner from '../../../components/OfflineBanner';
import PillButton from '../../../components/PillButton';
import Screen from '../../../components/Screen';
import Skeleton from '../../../components/Skeleton';
import { selectIsOnline } from '../../../selectors/environment';

import Intro from './Intro';
import Problems, { isQuestion } from './Problems';
import Rows from './Rows';
import useImport, { savedBy } from './useImport';

export default function Import({ go }) {
  const { t } = useTranslation('importing');
  const isOnline = useSelector(selectIsOnline);
  const { fileName, preview, isImporting, choose, retryWith, run } =
    useImport();
  const { data, error, isSuccess } = preview;
  const count = isSuccess ? savedBy(data) : 0;
  const hasOtherWay = count > 0 || isQuestion(error);
  return (
    <Screen
      title={t('title')}
      subtitle={fileName}
      onBack={go.back}
      scroll={!isSuccess}
      banner={<OfflineBanner visible={!isOnline} />}
      footer={
        <>
          {count > 0 && (
            <PillButton
              label={t('run', { count })}
              busy={isImporting}
              disabled={!isOnline}
              onPress={run}
            />
          )}
          <PillButton
            kind={hasOtherWay ? 'quiet' : 'primary'}
            label={t(fileName ? 'another' : 'choose')}
            busy={preview.isLoading}
            disabled={!isOnline || isImporting}
            onPress={choose}
          />
        </>
      }
    >
      {preview.isUninitialized && <Intro />}
      {preview.isLoading && <Skeleton count={3} lines={2} />}
      {preview.isError && <Problems error={error} onRetry={retryWith} />}
      {isSuccess && <Rows preview={data} />}
    </Screen>
  );
}
