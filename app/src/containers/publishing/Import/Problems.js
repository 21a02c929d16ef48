import { useTranslation } from 'react-i18next';

import AppText from '../../../components/AppText';
import ListRow from '../../../components/ListRow';
import Panel from '../../../components/Panel';
import PillButton from '../../../components/PillButton';
import Stack from '../../../components/Stack';
import describeError from '../../../utils/describeError';

function DateOrder({ problems, onRetry }) {
  const { t } = useTranslation('importing');
  const example = problems.find(({ code }) => code === 'ambiguous_date');
  return (
    <>
      <AppText variant="title" level={2}>
        {t('whichOrder')}
      </AppText>
      {example && <AppText>{`${example.place}: ${example.message}`}</AppText>}
      {['dayFirst', 'monthFirst'].map((dateOrder) => (
        <PillButton
          key={dateOrder}
          kind="secondary"
          label={t(dateOrder)}
          onPress={() => onRetry({ dateOrder })}
        />
      ))}
    </>
  );
}

function Encoding({ onRetry }) {
  const { t } = useTranslation('importing');
  return (
    <>
      <Stack gap="xs" role="alert">
        <AppText variant="title" level={2}>
          {t('fromExcel.title')}
        </AppText>
        <AppText>{t('fromExcel.message')}</AppText>
      </Stack>
      <PillButton
        label={t('fromExcel.yes')}
        onPress={() => onRetry({ encoding: 'windows-1252' })}
      />
      <AppText color="muted">{t('fromExcel.otherwise')}</AppText>
    </>
  );
}

function RowProblems({ problems, problemCount }) {
  const { t } = useTranslation('importing');
  const places = [...new Set(problems.map(({ place }) => place))];
  const saidOf = (place) =>
    problems
      .filter((one) => one.place === place)
      .map(({ message }) => message)
      .join('\n');
  return (
    <>
      <Stack gap="xs" role="alert">
        <AppText variant="title" level={2}>
          {t('problems', { count: problemCount })}
        </AppText>
        <AppText>{t('nothingSaved')}</AppText>
      </Stack>
      <Panel flush>
        {places.map((place, index) => (
          <ListRow
            key={place}
            icon="alert-circle-outline"
            divider={index < places.length - 1}
            title={place}
            subtitle={saidOf(place)}
          />
        ))}
      </Panel>
      {problemCount > problems.length && (
        <AppText color="muted">
          {t('firstOnly', { count: problems.length })}
        </AppText>
      )}
    </>
  );
}

const QUESTIONS = { ambiguous_date: DateOrder, not_utf8: Encoding };

/** Whether staff can settle a refusal here, without changing the file. */
export const isQuestion = (error) => Boolean(QUESTIONS[error?.code]);

/** Why a file was refused. `onRetry(options)` sends it again with an answer to what was unclear. */
export default function Problems({ error, onRetry }) {
  const { t } = useTranslation('importing');
  if (isQuestion(error)) {
    const Question = QUESTIONS[error.code];
    return <Question problems={error.problems} onRetry={onRetry} />;
  }
  if (error.problems) {
    return <RowProblems {...error} />;
  }
  const isAboutTheFile = error.status === 400 || error.status === 413;
  return (
    <>
      <Stack gap="xs" role="alert">
        <AppText variant="title" level={2}>
          {t('unreadable')}
        </AppText>
        <AppText>{describeError(error)}</AppText>
      </Stack>
      {!isAboutTheFile && (
        <PillButton
          kind="secondary"
          label={t('retry')}
          onPress={() => onRetry()}
        />
      )}
    </>
  );
}
