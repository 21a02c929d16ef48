import { useCallback, useEffect, useRef } from 'react';
import { useTranslation } from 'react-i18next';

import { displayReference } from '../../../../../core/bible/passages';
import { hasReached, passagesAt } from '../../../../../core/classroom/rules';
import { instantAt, positionAt } from '../../../../../core/video/takes';
import useGo from '../../../hooks/useGo';
import NotesPane from '../../classroom/NotesPane';
import RoomLayout from '../../classroom/RoomLayout';
import ScripturePane from '../../classroom/ScripturePane';
import Spotlight from '../../classroom/Spotlight';
import usePicture from '../../classroom/usePicture';
import ResumingPlayer from '../ResumingPlayer';

import Chapters from './Chapters';
import ChatReplay from './ChatReplay';
import Handout from './Handout';

/** A player can land a frame short of where it is sent, which would be the chapter before. */
const JUST_AFTER = 0.05;

/** The video, with Scripture and chat in step. `position` is a ref that follows it. */
export default function Watching({
  event,
  recap,
  at,
  position,
  isOnline,
  openPassage,
  onRetry,
}) {
  const { t } = useTranslation('replay');
  const go = useGo();
  const player = useRef(null);
  const { passages, video, isPrivate } = recap;
  const { takes, chapters, trimStart, durationSec } = video;
  const { pictureAt, onInstant, momentNow } = usePicture(
    [...passages, ...chapters].map((entry) => entry.at),
  );
  const passage = passagesAt(passages, pictureAt).at(-1)?.reference;
  const chapter =
    pictureAt && chapters.findLast((each) => hasReached(each.at, pictureAt));

  const positionOf = useCallback(
    (instant) =>
      Math.min(
        positionAt(takes, Date.parse(instant)) + JUST_AFTER,
        durationSec - 1,
      ),
    [takes, durationSec],
  );
  const playFrom = useCallback(
    (instant) => player.current?.seek(positionOf(instant)),
    [positionOf],
  );
  const opensAt = Date.parse(at) ? at : undefined;
  useEffect(() => {
    if (opensAt) {
      playFrom(opensAt);
      go.setParams({ at: undefined });
    }
  }, [opensAt, playFrom, go]);

  // With no video to move, a passage is opened to read.
  const pressOf = ({ at: instant, reference }) =>
    isOnline
      ? () => playFrom(instant)
      : reference && (() => openPassage(reference));

  const handout = event.handout ? (
    <Handout {...{ event, openPassage }} />
  ) : undefined;
  const panes = {
    scripture: () => <ScripturePane {...{ passages, pictureAt, handout }} />,
    chapters: () => (
      <Chapters
        {...{ chapters, isPrivate, handout }}
        current={chapter}
        pressOf={pressOf}
      />
    ),
    chat: () => (
      <ChatReplay eventId={event.id} {...{ takes, momentNow, openPassage }} />
    ),
    notes: () => (
      <NotesPane
        {...{ event, passage, momentNow }}
        onOpenMoment={isOnline ? playFrom : undefined}
      />
    ),
  };

  const stage = isOnline && (
    <ResumingPlayer
      // A trim changes what the same address plays.
      key={`${trimStart} ${durationSec}`}
      ref={player}
      id={event.id}
      url={video.url}
      title={event.title}
      offset={trimStart}
      startAt={opensAt && positionOf(opensAt)}
      marks={chapters.map((each) => each.position)}
      onRetry={onRetry}
      onProgress={(progress) => {
        position.current = progress.position;
        onInstant(instantAt(takes, progress.position));
      }}
    />
  );

  return (
    <RoomLayout
      stage={stage}
      initialTab="chapters"
      tabs={Object.entries(panes)
        .filter(([key]) => key !== 'chat' || !isPrivate)
        .map(([key, render]) => ({
          key,
          render,
          writes: key === 'notes',
          label: t(`tab.${key}`),
        }))}
      aside={(choose, tab) =>
        passage &&
        tab !== 'chapters' && (
          <Spotlight
            icon="book-open-page-variant-outline"
            label={displayReference(passage)}
            action={t('room:scripture.read')}
            onPress={() => choose('scripture')}
          />
        )
      }
    />
  );
}
