import { memo, useRef } from 'react';
import { useTranslation } from 'react-i18next';
import { ScrollView, View } from 'react-native';
import { useDispatch, useSelector } from 'react-redux';

import {
  displayReference,
  passageOf,
} from '../../../../../core/bible/passages';
import { takeClassNote } from '../../../actions/writing';
import AppText from '../../../components/AppText';
import Composer from '../../../components/Composer';
import GlyphButton from '../../../components/GlyphButton';
import Tappable from '../../../components/Tappable';
import useGo from '../../../hooks/useGo';
import { selectEventNotes } from '../../../selectors/writing';
import { formatTime } from '../../../utils/format';
import EmptyPane from '../EmptyPane';
import { SCROLLING } from '../scrolling';
import useDraft from '../useDraft';

import useStyles from './styles';

const NOTE_LENGTH = 5000;

function ClassNote({ note, onOpenMoment }) {
  const { t } = useTranslation('room');
  const styles = useStyles();
  const go = useGo();
  const { id, body, moment, passage } = note;
  const stamp = [
    moment && formatTime(moment),
    passage && passageOf(passage) && displayReference(passage),
  ];
  return (
    <View style={styles.note}>
      <Tappable style={styles.words} onPress={() => go.note({ id })}>
        <AppText variant="small" bold color="brand">
          {stamp.filter(Boolean).join(' · ')}
        </AppText>
        <AppText>{body}</AppText>
      </Tappable>
      {onOpenMoment && moment && (
        <GlyphButton
          icon="play-circle-outline"
          label={t('notes.play', { time: formatTime(moment) })}
          onPress={() => onOpenMoment(moment)}
        />
      )}
    </View>
  );
}

/**
 * The member's own notes on a class. A new one is stamped with `passage` and `momentNow()` as they
 * were at its first letter. With `onOpenMoment(instant)`, each can be played from.
 */
export default memo(function NotesPane({
  event,
  passage,
  momentNow,
  onOpenMoment,
}) {
  const { t } = useTranslation('room');
  const styles = useStyles();
  const dispatch = useDispatch();
  const notes = useSelector((state) => selectEventNotes(state, event.id));
  const { draft, onDraft } = useDraft(event.id, 'note');
  const scroller = useRef();
  const stamp = useRef(null);

  function onTyped(text) {
    stamp.current = text
      ? (stamp.current ?? { moment: momentNow(), passage })
      : null;
    onDraft(text);
  }

  return (
    <>
      {notes.length > 0 ? (
        <ScrollView
          {...SCROLLING}
          ref={scroller}
          onContentSizeChange={() => scroller.current?.scrollToEnd()}
          contentContainerStyle={styles.list}
        >
          {notes.map((note) => (
            <ClassNote key={note.id} note={note} onOpenMoment={onOpenMoment} />
          ))}
        </ScrollView>
      ) : (
        <EmptyPane
          drawing="notes"
          title={t('notes.emptyTitle')}
          message={t('notes.empty')}
        />
      )}
      <Composer
        label={t('notes.label')}
        sendLabel={t('notes.save')}
        maxLength={NOTE_LENGTH}
        draft={draft}
        onDraft={onTyped}
        onSend={(body) =>
          dispatch(takeClassNote({ event, body, ...stamp.current }))
        }
        style={styles.composer}
      />
    </>
  );
});
