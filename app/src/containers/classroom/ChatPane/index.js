import { memo, useCallback, useRef } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { useDispatch, useSelector } from 'react-redux';

import { LIMITS } from '../../../../../core/classroom/rules';
import { sendMessage } from '../../../actions/classroom';
import Composer from '../../../components/Composer';
import Notice from '../../../components/Notice';
import useBlocks from '../../../hooks/useBlocks';
import { selectUnsentMessages } from '../../../selectors/classroom';
import ChatList from '../ChatList';
import EmptyPane from '../EmptyPane';
import ReactionBar from '../ReactionBar';
import { recordsOf, useThisClass } from '../useClass';
import useDraft from '../useDraft';

import Pinned from './Pinned';
import { StoredMessage, UnsentMessage } from './rows';
import useStyles from './styles';
import useMessageMenu from './useMessageMenu';

const ChatBox = memo(function ChatBox({ slowSeconds, list }) {
  const { t } = useTranslation('room');
  const dispatch = useDispatch();
  const { event, me, isModerator, afterWrite } = useThisClass();
  const draft = useDraft(event.id, 'message');

  async function send(text) {
    list.current?.follow();
    await dispatch(sendMessage(event.id, text));
    afterWrite();
  }

  return (
    <Composer
      {...draft}
      label={t('chat.label')}
      person={me}
      maxLength={LIMITS.message}
      hint={
        slowSeconds > 0 &&
        !isModerator &&
        t('chat.slow', { seconds: slowSeconds })
      }
      onSend={send}
    />
  );
});

export default function ChatPane({ room }) {
  const { t } = useTranslation('room');
  const styles = useStyles();
  const { event, isOpen, isOver, isMuted, isModerator } = useThisClass();
  const { isBlocked } = useBlocks();
  const onTheirWay = useSelector((state) =>
    selectUnsentMessages(state, event.id),
  );
  const openMenu = useMessageMenu();
  const list = useRef();

  const [settings] = recordsOf(room, 'chat');
  const isSeen = ({ author }) => isModerator || !isBlocked(author.id);
  const messages = recordsOf(room, 'message').filter(isSeen);
  const unsent = onTheirWay.filter(
    ({ id }) => !messages.some((stored) => stored.id === id),
  );
  const hasEarlier = room.floors.message > 0;
  const closedFor = isOver
    ? 'ended'
    : (!isOpen && 'early') || (isMuted && 'muted');

  const renderItem = useCallback(
    ({ item }) =>
      item.author ? (
        <StoredMessage message={item} onMenu={openMenu} />
      ) : (
        <UnsentMessage message={item} />
      ),
    [openMenu],
  );

  return (
    <>
      {settings?.pinned && isSeen(settings.pinned) && (
        <Pinned message={settings.pinned} />
      )}
      {messages.length + unsent.length > 0 || hasEarlier ? (
        <ChatList
          ref={list}
          {...{ messages, unsent, hasEarlier, renderItem }}
        />
      ) : (
        <EmptyPane
          drawing="comments"
          title={t('chat.emptyTitle')}
          message={closedFor ? undefined : t('chat.empty')}
        />
      )}
      {closedFor ? (
        <Notice strip message={t(`chat.closed.${closedFor}`)} />
      ) : (
        <View style={styles.foot}>
          <ReactionBar totals={recordsOf(room, 'reactions')[0]} />
          <ChatBox slowSeconds={settings?.slowSeconds} list={list} />
        </View>
      )}
    </>
  );
}
