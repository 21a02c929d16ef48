import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import AppText from '../../../components/AppText';
import Glyph from '../../../components/Glyph';
import MessageRow from '../../../components/MessageRow';
import Tappable from '../../../components/Tappable';
import { serverNow } from '../../../utils/clock';
import { formatRelative } from '../../../utils/format';

import useStyles from './styles';

function Amen({ comment, said, disabled, onChange }) {
  const { t } = useTranslation('comments');
  const styles = useStyles();
  // What was just tapped shows until the room agrees with it, or the server refuses.
  const [wanted, setWanted] = useState(null);
  if (wanted === said) {
    setWanted(null);
  }
  const shown = wanted ?? said;
  const count = Math.max(0, comment.amens + Number(shown) - Number(said));
  const ink = shown ? 'brand' : 'muted';

  async function toggle() {
    setWanted(!shown);
    if (!(await onChange(comment, !shown))) {
      setWanted(null);
    }
  }

  return (
    <Tappable
      label={t('amenTo', { name: comment.author.displayName, count })}
      aria-pressed={shown}
      disabled={disabled}
      onPress={toggle}
      style={styles.amen}
    >
      <Glyph name="hands-pray" size={18} color={ink} />
      <AppText variant="small" bold={shown} color={ink}>
        {t(count ? 'amens' : 'amen', { count })}
      </AppText>
    </Tappable>
  );
}

/** One comment. A `nested` one stands under the comment that it answers. */
export default function CommentRow({
  comment,
  nested,
  said,
  disabled,
  onAmen,
  onMenu,
  onReference,
}) {
  const { t } = useTranslation('comments');
  const styles = useStyles();
  const { author, body, createdAt, replyTo, status } = comment;
  const isHidden = status === 'hidden';
  return (
    <View testID="comment" style={nested && styles.nested}>
      {replyTo && !nested && (
        <AppText variant="caption" color="muted" style={styles.context}>
          {t('inReplyTo', { name: replyTo.displayName })}
        </AppText>
      )}
      <MessageRow
        author={author}
        text={body}
        when={formatRelative(
          createdAt,
          Math.max(serverNow(), Date.parse(createdAt)),
        )}
        state={isHidden ? 'hidden' : undefined}
        onReference={onReference}
        onMenu={disabled ? undefined : () => onMenu(comment)}
        style={!isHidden && styles.words}
      />
      {!isHidden && <Amen {...{ comment, said, disabled }} onChange={onAmen} />}
    </View>
  );
}
