import { memo, useState } from 'react';
import { useTranslation } from 'react-i18next';

import { displayReference } from '../../../../../core/bible/passages';
import AppText from '../../../components/AppText';
import Badge from '../../../components/Badge';
import GlyphButton from '../../../components/GlyphButton';
import ListRow from '../../../components/ListRow';
import { showActions, toastError } from '../../../components/Overlays/requests';
import Panel from '../../../components/Panel';
import PillButton from '../../../components/PillButton';
import Presence from '../../../components/Presence';
import Section from '../../../components/Section';
import Stack from '../../../components/Stack';
import { PollResults } from '../OnScreen';
import PollSheet from '../PollSheet';
import { useThisClass } from '../useClass';
import useSendOnce from '../useSendOnce';

import PassageField from './PassageField';
import useStyles from './styles';
import useRun from './useRun';

const titleOf = (step) =>
  step.poll?.question ?? displayReference(step.reference);

function Step({ run, index, onEditPoll }) {
  const { t } = useTranslation('console');
  const styles = useStyles();
  const { role, isOpen } = useThisClass();
  const step = run.steps[index];
  const title = titleOf(step);
  const isCurrent = index === run.position;
  const item = (icon, label, change) => ({
    icon,
    label: t(label),
    onPress: () => change().catch(toastError),
  });
  const actions = [
    index > 0 && item('arrow-up', 'run.up', () => run.move(step, -1)),
    index < run.steps.length - 1 &&
      item('arrow-down', 'run.down', () => run.move(step, 1)),
    onEditPoll && {
      icon: 'pencil-outline',
      label: t('edit'),
      onPress: onEditPoll,
    },
    {
      ...item('delete-outline', 'remove', () => run.remove(step)),
      danger: true,
    },
  ].filter(Boolean);

  return (
    <ListRow
      divider={index > 0}
      icon={step.poll ? 'poll' : 'book-open-page-variant-outline'}
      title={title}
      lines={2}
      chevron={false}
      trailing={isCurrent && <Badge tone="brand" label={t('run.now')} />}
      {...(isOpen && {
        label: t('run.show', { title }),
        onPress: () => run.take(step),
      })}
      action={
        role === 'host' && (
          <GlyphButton
            icon="dots-horizontal"
            color="muted"
            label={t('run.menu', { title })}
            onPress={() => showActions({ title, actions })}
          />
        )
      }
      style={isCurrent && styles.current}
    />
  );
}

/** It stays at the end of the run, so that a second press does not land on a step that moved up. */
function NextButton({ run }) {
  const { t } = useTranslation('console');
  const next = run.steps[run.position + 1];
  const title = next && (next.poll ? t('room:poll.label') : titleOf(next));
  return (
    <PillButton
      icon="skip-next"
      label={next ? t('run.next', { title }) : t('run.finished')}
      disabled={!next}
      onPress={() => run.take(next)}
    />
  );
}

function EmptyRun({ run }) {
  const { t } = useTranslation('console');
  const { event, role } = useThisClass();
  const addPassages = () =>
    run
      .add(event.passages.map((reference) => ({ reference })))
      .catch(toastError);
  return (
    <Stack pad="md">
      <AppText color="muted">
        {t(role === 'host' ? 'run.empty' : 'run.none')}
      </AppText>
      {role === 'host' && event.passages.length > 0 && (
        <PillButton
          kind="secondary"
          label={t('run.fromPassages')}
          onPress={addPassages}
        />
      )}
    </Stack>
  );
}

/** The prepared run to step through, a passage or poll on the spot, and the last poll's results. */
export default memo(function RunPanel({ stored, polls }) {
  const { t } = useTranslation('console');
  const { role, isOpen } = useThisClass();
  const run = useRun(stored);
  const openPoll = useSendOnce('openPoll');
  const [editing, edit] = useState(null);
  const isHost = role === 'host';
  const isEditable = (step) =>
    step.poll && !polls.some(({ id }) => id === step.id);
  const pollWays = editing?.id
    ? [
        {
          label: t('save'),
          save: (written) => run.replace({ ...editing, poll: written }),
        },
      ]
    : [
        isOpen && { label: t('poll.open'), save: openPoll },
        {
          label: t('run.add'),
          save: (written) => run.add([{ poll: written }]),
        },
      ];

  return (
    <>
      <Section
        title={t('run.title')}
        action={
          isHost && (
            <PillButton
              compact
              kind="quiet"
              icon="plus"
              label={t('poll.new')}
              onPress={() => edit({})}
            />
          )
        }
      >
        {isOpen && run.steps.length > 0 && <NextButton run={run} />}
        <Panel flush>
          {run.steps.map((step, index) => (
            <Step
              key={step.id}
              {...{ run, index }}
              onEditPoll={isEditable(step) && (() => edit(step))}
            />
          ))}
          {run.steps.length === 0 && <EmptyRun run={run} />}
        </Panel>
        {(isHost || isOpen) && (
          <Panel>
            <PassageField
              onAdd={isHost ? (typed) => run.add([typed]) : undefined}
            />
          </Panel>
        )}
      </Section>
      {polls.length > 0 && <PollResults poll={polls.at(-1)} />}
      <Presence>
        {editing && (
          <PollSheet
            poll={editing.poll}
            ways={pollWays.filter(Boolean)}
            onClose={() => edit(null)}
          />
        )}
      </Presence>
    </>
  );
});
