import { memo, useCallback, useState } from 'react';
import { useTranslation } from 'react-i18next';

import { displayReference } from '../../../../../core/bible/passages';
import { passagesAt } from '../../../../../core/classroom/rules';
import Presence from '../../../components/Presence';
import useGo from '../../../hooks/useGo';
import useVerses from '../../../hooks/useVerses';
import ClassVideo from '../../video/ClassVideo';
import ChatPane from '../ChatPane';
import Lobby from '../Lobby';
import NotesPane from '../NotesPane';
import PrayerSheet from '../PrayerSheet';
import QuestionsPane from '../QuestionsPane';
import RoomGate from '../RoomGate';
import RoomLayout from '../RoomLayout';
import ScripturePane from '../ScripturePane';
import Spotlight from '../Spotlight';
import useClass, { recordsOf, useThisClass } from '../useClass';
import usePicture from '../usePicture';

import Notices from './Notices';
import useSeat from './useSeat';

const LOBBY = <Lobby />;

const Stage = memo(function Stage({ onInstant }) {
  const go = useGo();
  const { event } = useThisClass();
  const onReplay = () => go.replace.replay({ id: event.id });
  return <ClassVideo {...{ event, onInstant, onReplay }} />;
});

/** Brings the teacher's passage to a member who is on another tab. */
function PassageStrip({ reference, onPress }) {
  const { t } = useTranslation('room');
  const { verses } = useVerses(reference);
  return (
    <Spotlight
      icon="book-open-page-variant-outline"
      label={displayReference(reference)}
      text={verses?.[0].text}
      oneLine
      action={t('scripture.read')}
      onPress={onPress}
    />
  );
}

function Inside({ room, tab, onPrayer }) {
  const { t } = useTranslation('room');
  const { event } = useThisClass();
  const passages = recordsOf(room, 'passage');
  const questions = recordsOf(room, 'question');
  const { pictureAt, onInstant, momentNow } = usePicture(
    [
      ...[...passages, ...recordsOf(room, 'poll')].map(({ at }) => at),
      ...questions.flatMap(({ shownAt, shownUntil }) => [shownAt, shownUntil]),
    ].filter(Boolean),
  );
  const passage = passagesAt(passages, pictureAt).at(-1)?.reference;

  const panes = {
    scripture: () => (
      <ScripturePane
        {...{ passages, pictureAt }}
        handout={LOBBY}
        handoutLabel={t(event.handout ? 'lobby.handout' : 'lobby.about')}
      />
    ),
    chat: () => <ChatPane room={room} />,
    questions: () => (
      <QuestionsPane
        {...{ questions, onPrayer }}
        votes={recordsOf(room, 'vote')}
      />
    ),
    notes: () => <NotesPane {...{ event, passage, momentNow }} />,
  };

  return (
    <RoomLayout
      stage={<Stage onInstant={onInstant} />}
      notices={<Notices room={room} pictureAt={pictureAt} />}
      initialTab={tab}
      tabs={Object.entries(panes).map(([key, render]) => ({
        key,
        render,
        writes: key !== 'scripture',
        label: t(`tab.${key}`, { context: event.type }),
      }))}
      aside={(choose) =>
        passage && (
          <PassageStrip
            reference={passage}
            onPress={() => choose('scripture')}
          />
        )
      }
    />
  );
}

export default function Room({ id, tab, go }) {
  const { t } = useTranslation('room');
  const visit = useClass(id, go);
  const refusal = useSeat(visit);
  const [isPraying, setIsPraying] = useState(false);
  const onPrayer = useCallback(() => setIsPraying(true), []);
  const { room, context } = visit;
  const actions = [
    context.isModerator && {
      icon: 'view-dashboard-outline',
      label: t('console:title'),
      onPress: () => go.replace.console({ id }),
    },
    { icon: 'hand-heart-outline', label: t('prayer.title'), onPress: onPrayer },
  ];
  return (
    <RoomGate {...{ id, go, visit, refusal, actions }}>
      {() => (
        <>
          <Inside {...{ room, tab, onPrayer }} />
          <Presence>
            {isPraying && (
              <PrayerSheet
                prayers={recordsOf(room, 'prayer')}
                onClose={() => setIsPraying(false)}
              />
            )}
          </Presence>
        </>
      )}
    </RoomGate>
  );
}
