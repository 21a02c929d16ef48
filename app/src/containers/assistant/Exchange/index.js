import { useTranslation } from 'react-i18next';
import { ActivityIndicator, View } from 'react-native';

import { guidanceFor } from '../../../../../core/assistant/concern';
import { displayReference } from '../../../../../core/bible/passages';
import AppText from '../../../components/AppText';
import Chip from '../../../components/Chip';
import ListRow from '../../../components/ListRow';
import Markdown from '../../../components/Markdown';
import Panel from '../../../components/Panel';
import PillButton from '../../../components/PillButton';
import Stack from '../../../components/Stack';
import { useTheme } from '../../../theme';
import describeError from '../../../utils/describeError';
import Guidance from '../Guidance';

import useStyles from './styles';

const ANSWER_SIZE = 16;

function Answer({ answer, go }) {
  const { t } = useTranslation('assistant');
  const styles = useStyles();
  const { text, refs, guidance = '', devotion, source } = answer;
  return (
    <Panel flush>
      <View style={styles.answer}>
        <Markdown size={ANSWER_SIZE} bleed={0}>
          {text.slice(guidance.length)}
        </Markdown>
        {source === 'model' ? (
          <AppText variant="small" italic color="muted">
            {t('byModel')}
          </AppText>
        ) : null}
        {refs.length ? (
          <Stack row wrap style={styles.chips}>
            {refs.map((reference) => (
              <Chip
                key={reference}
                icon="book-open-page-variant-outline"
                label={displayReference(reference)}
                onPress={() => go.passage({ reference })}
              />
            ))}
          </Stack>
        ) : null}
      </View>
      {devotion ? (
        <ListRow
          icon="weather-sunset-up"
          title={devotion.title}
          subtitle={t('devotion')}
          lines={2}
          style={styles.devotion}
          onPress={() => go.devotion({ id: devotion.id })}
        />
      ) : null}
    </Panel>
  );
}

function Waiting() {
  const { t } = useTranslation('assistant');
  const { colors } = useTheme();
  return (
    <Stack row>
      <ActivityIndicator aria-hidden color={colors.brand} />
      <AppText color="muted">{t('sending')}</AppText>
    </Stack>
  );
}

function Failure({ error, onRetry }) {
  const { t } = useTranslation('assistant');
  const isOurs = !error || error.code === 'no_answer';
  return (
    <Stack align="flex-end" gap="xs">
      <AppText variant="small" color="danger">
        {isOurs ? t('notAnswered') : describeError(error)}
      </AppText>
      <PillButton
        kind="secondary"
        compact
        icon="refresh"
        label={t('retry')}
        disabled={!onRetry}
        onPress={onRetry}
      />
    </Stack>
  );
}

/** A question and what has come of it. Crisis guidance does not wait for the server. */
export default function Exchange({ exchange, go, onRetry }) {
  const styles = useStyles();
  const { id, text, state, answer, error } = exchange;
  const guidance = answer
    ? answer.guidance
    : (error?.guidance ?? guidanceFor(text, { isClear: state !== 'failed' }));
  return (
    <View style={styles.exchange}>
      <View style={styles.question}>
        <AppText selectable color="onBrand">
          {text}
        </AppText>
      </View>
      {guidance ? <Guidance text={guidance} /> : null}
      <View aria-live="polite">
        {state === 'sending' && <Waiting />}
        {state === 'done' && <Answer answer={answer} go={go} />}
        {state === 'failed' && (
          <Failure
            error={error}
            onRetry={onRetry && (() => onRetry({ id, text }))}
          />
        )}
      </View>
    </View>
  );
}
