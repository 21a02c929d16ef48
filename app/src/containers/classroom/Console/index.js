import { memo, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { ScrollView, View } from 'react-native';

import { isWaiting } from '../../../../../core/classroom/rules';
import MessageRow from '../../../components/MessageRow';
import PagedList from '../../../components/PagedList';
import Segments from '../../../components/Segments';
import { useLayout } from '../../../theme';
import { formatDateTime } from '../../../utils/format';
import BroadcastPanel from '../../video/BroadcastPanel';
import Attendance from '../Attendance';
import ChatPane from '../ChatPane';
import ClassControls from '../ClassControls';
import EmptyPane from '../EmptyPane';
import ModerationPane from '../ModerationPane';
import { OpenPassage } from '../OnScreen';
import QuestionsPane from '../QuestionsPane';
import RoomGate from '../RoomGate';
import RunPanel from '../RunPanel';
import { SCROLLING } from '../scrolling';
import useClass, { recordsOf, useThisClass } from '../useClass';

import FocusKeeper from './FocusKeeper';
import useStyles from './styles';

const FOUR_COLUMNS = 1200;
const LONG_LABELS = 360;

function Cards({ children }) {
  const styles = useStyles();
  return (
    <ScrollView
      {...SCROLLING}
      style={styles.page}
      contentContainerStyle={styles.cards}
    >
      {children}
    </ScrollView>
  );
}

const Hosting = memo(function Hosting() {
  const { event, role, isOver } = useThisClass();
  return (
    <>
      <ClassControls />
      {role === 'host' &&
        (isOver ? <Attendance /> : <BroadcastPanel event={event} />)}
    </>
  );
});

const Prayers = memo(function Prayers({ prayers }) {
  const { t } = useTranslation('console');
  return prayers.length > 0 ? (
    <PagedList
      items={prayers}
      renderItem={({ item: { author, text, createdAt } }) => (
        <MessageRow {...{ author, text }} when={formatDateTime(createdAt)} />
      )}
    />
  ) : (
    <EmptyPane
      drawing="journal"
      title={t('prayers.emptyTitle')}
      message={t('prayers.empty')}
    />
  );
});

/** Tabs over `panes`. Teach stays mounted behind the others, since it holds the broadcast. */
function Column({ panes, style }) {
  const { t } = useTranslation('console');
  const styles = useStyles();
  const [wanted, choose] = useState();
  const chosen = panes.find(({ key }) => key === wanted) ?? panes[0];
  const { event } = useThisClass();
  const labelOf = ({ key, label = key, count }) =>
    [t(`tab.${label}`, { context: event.type }), count]
      .filter(Boolean)
      .join(' ');
  return (
    <View style={[styles.fill, style]}>
      {panes.length > 1 && (
        <Segments
          tabs
          label={t('tabs')}
          options={panes.map((pane) => ({
            value: pane.key,
            label: labelOf(pane),
          }))}
          value={chosen.key}
          onChange={choose}
        />
      )}
      {panes
        .filter((pane) => pane === chosen || pane.key === 'teach')
        .map((pane) => (
          <View
            key={pane.key}
            style={pane === chosen ? styles.fill : styles.away}
          >
            {pane.content}
          </View>
        ))}
    </View>
  );
}

function Desk({ room }) {
  const styles = useStyles();
  const { isWide, width, fontScale } = useLayout();
  const { role, isOver } = useThisClass();
  const [questions, prayers, reports] = ['question', 'prayer', 'report'].map(
    (kind) => recordsOf(room, kind),
  );
  const passage = recordsOf(room, 'passage').at(-1);
  const run = !isOver && (
    <RunPanel
      stored={recordsOf(room, 'run')[0]}
      polls={recordsOf(room, 'poll')}
    />
  );
  // Under the camera's picture the run would be out of sight, so it has a column where one fits.
  const runIsApart =
    run && role === 'host' && width / fontScale >= FOUR_COLUMNS;
  const teach = {
    key: 'teach',
    content: (
      <Cards>
        <Hosting />
        {!runIsApart && run}
        {passage && !isOver && <OpenPassage reference={passage.reference} />}
      </Cards>
    ),
  };
  const asked = [
    {
      key: 'questions',
      label: width / fontScale < LONG_LABELS ? 'questionsShort' : 'questions',
      count: questions.filter(isWaiting).length,
      content: (
        <QuestionsPane questions={questions} votes={recordsOf(room, 'vote')} />
      ),
    },
    role === 'host' && {
      key: 'prayers',
      count: prayers.length,
      content: <Prayers prayers={prayers} />,
    },
  ].filter(Boolean);
  const said = [
    { key: 'chat', content: <ChatPane room={room} /> },
    {
      key: 'moderate',
      count: reports.length,
      content: (
        <ModerationPane
          reports={reports}
          sanctions={recordsOf(room, 'sanction')}
          slowSeconds={recordsOf(room, 'chat')[0]?.slowSeconds}
        />
      ),
    },
  ];
  return (
    <FocusKeeper style={styles.desk}>
      <Column
        panes={isWide ? [teach] : [teach, ...asked, ...said]}
        style={styles.lead}
      />
      {runIsApart && (
        <View style={[styles.fill, styles.beside, styles.run]}>
          <Cards>{run}</Cards>
        </View>
      )}
      {isWide && <Column panes={asked} style={styles.beside} />}
      {isWide && <Column panes={said} style={styles.beside} />}
    </FocusKeeper>
  );
}

export default function Console({ id, go }) {
  const { t } = useTranslation('console');
  const visit = useClass(id, go);
  const { room, context } = visit;
  const isOutsider = (room.role ?? context.event?.role) === 'member';
  return (
    <RoomGate
      {...{ id, go, visit }}
      refusal={
        isOutsider
          ? { code: 'not_yours', message: t('notYours') }
          : room.refusal
      }
    >
      {() => <Desk room={room} />}
    </RoomGate>
  );
}
