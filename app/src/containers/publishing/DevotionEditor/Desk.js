import { useState } from 'react';
import { useWatch } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { useKeyboardState } from 'react-native-keyboard-controller';
import { useSelector } from 'react-redux';

import Notice from '../../../components/Notice';
import OfflineBanner from '../../../components/OfflineBanner';
import PillButton from '../../../components/PillButton';
import Screen from '../../../components/Screen';
import Segments from '../../../components/Segments';
import Stack from '../../../components/Stack';
import useGo from '../../../hooks/useGo';
import { selectIsOnline, selectToday } from '../../../selectors/environment';
import { isConflict } from '../../../selectors/publishing';
import { useLayout } from '../../../theme';
import describeError from '../../../utils/describeError';

import Conflict from './Conflict';
import Details from './Details';
import { LivePreview } from './Preview';
import Teaching from './Teaching';
import useStyles from './styles';
import useEdit from './useEdit';
import useEditActions from './useEditActions';

const PANES = ['details', 'body', 'preview'];
/** The three panes side by side, at the usual text size. */
const DESK_WIDTH = 1100;

function statusOf({ isSaving, kept, isStored }, { isPublished, isAhead }) {
  if (isPublished) {
    const untouched = isAhead ? 'scheduled' : 'published';
    return kept || isSaving ? 'changed' : untouched;
  }
  if (isSaving) {
    return 'saving';
  }
  if (kept) {
    return 'draftHere';
  }
  return isStored ? 'draft' : 'new';
}

/** One sitting at a devotion: three panes on a desktop, and three tabs on a phone. */
export default function Desk({ start, onRestart }) {
  const { t } = useTranslation('devotionEditor');
  const styles = useStyles();
  const go = useGo();
  const { width, fontScale } = useLayout();
  const isDesk = width / fontScale >= DESK_WIDTH;
  const isOnline = useSelector(selectIsOnline);
  const today = useSelector(selectToday);
  const isTyping = useKeyboardState((keyboard) => keyboard.isVisible);
  const [pane, setPane] = useState('details');

  const { isPublished } = start;
  const edit = useEdit(start);
  const { form, kept } = edit;
  const { commit, openMenu } = useEditActions({
    edit,
    isPublished,
    onRefused: (names) =>
      names.length > 0 &&
      setPane(names.every((name) => name === 'body') ? 'body' : 'details'),
  });
  const isAhead = useWatch({
    control: form.control,
    name: 'publishDate',
    compute: (date) => date > today,
  });
  const hasBody = useWatch({
    control: form.control,
    name: 'body',
    compute: Boolean,
  });
  const firstStep = isAhead ? 'schedule' : 'publish';
  const step = isPublished ? 'update' : firstStep;

  const mainButton =
    !isDesk && pane === 'details' && !hasBody ? (
      <PillButton label={t('next')} onPress={() => setPane('body')} />
    ) : (
      <PillButton
        label={t(step)}
        busy={form.formState.isSubmitting}
        disabled={!isOnline || isConflict(kept?.refusal)}
        onPress={() => commit(step)}
      />
    );

  // A pane that is out of sight stays mounted, which keeps its caret and its undo history.
  const paneStyle = (name) =>
    isDesk ? styles[name] : [styles.pane, name !== pane && styles.hidden];

  return (
    <Screen
      title={t('title')}
      subtitle={t(`status.${statusOf(edit, { isPublished, isAhead })}`)}
      onBack={go.back}
      actions={[
        edit.isStored && {
          icon: 'dots-vertical',
          label: t('more'),
          onPress: openMenu,
        },
      ]}
      scroll={false}
      width={isDesk ? 'full' : 'column'}
      background="card"
      banner={
        <>
          <OfflineBanner visible={!isOnline} message={t('offline')} />
          {isConflict(kept?.refusal) && (
            <Conflict edit={edit} onRestart={onRestart} />
          )}
          {kept?.refusal && !isConflict(kept.refusal) ? (
            <Notice
              strip
              tone="danger"
              message={t('refused', { reason: describeError(kept.refusal) })}
            />
          ) : null}
        </>
      }
      footer={!isDesk && !isTyping && mainButton}
    >
      {!isDesk && (
        <Segments
          tabs
          label={t('panes.label')}
          options={PANES.map((value) => ({
            value,
            label: t(`panes.${value}`),
          }))}
          value={pane}
          onChange={setPane}
        />
      )}
      <View style={styles.panes}>
        <View style={paneStyle('details')}>
          <Details form={form} />
        </View>
        <View style={paneStyle('body')}>
          <Teaching form={form} />
        </View>
        {(isDesk || pane === 'preview') && (
          <View style={paneStyle('preview')}>
            <LivePreview form={form} isLabelled={isDesk} />
            {isDesk && (
              <Stack pad="md" style={styles.action}>
                {mainButton}
              </Stack>
            )}
          </View>
        )}
      </View>
    </Screen>
  );
}
