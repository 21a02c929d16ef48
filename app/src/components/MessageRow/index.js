import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import { useLayout } from '../../theme';
import { formatTime } from '../../utils/format';
import AppText from '../AppText';
import Badge from '../Badge';
import GlyphButton from '../GlyphButton';
import LinkedText from '../LinkedText';
import Portrait from '../Portrait';
import Tappable from '../Tappable';

import useStyles from './styles';

/**
 * What someone said, with its references linked. `when` replaces the time of `createdAt`.
 * `state` is 'sending', 'failed' (a tap calls `onRetry`) or 'hidden'.
 */
export default function MessageRow({
  author,
  text,
  createdAt,
  when = createdAt && formatTime(createdAt),
  state,
  onReference,
  onMenu,
  onRetry,
  style,
}) {
  const { t } = useTranslation('rooms');
  const styles = useStyles();
  const name = author.displayName || t('message.unnamed');
  // With large text the words need the width, so the menu stands beside the name only.
  const { isCramped } = useLayout();
  const menu = onMenu && (
    <GlyphButton
      icon="dots-horizontal"
      size={20}
      color="muted"
      label={t('message.menu', { name })}
      onPress={onMenu}
      style={styles.menu}
    />
  );
  return (
    <View style={[styles.row, style]} testID="message">
      <Portrait name={name} photoUrl={author.photoUrl} size={32} />
      <View style={styles.words}>
        <View style={styles.head}>
          <View style={styles.byline}>
            <AppText variant="small" bold color="heading" style={styles.name}>
              {name}
            </AppText>
            {author.isStaff && (
              <Badge tone="brand" label={t('message.staff')} />
            )}
            {state === 'hidden' && (
              <Badge tone="danger" label={t('message.hidden')} />
            )}
            <AppText variant="caption" color="muted">
              {state === 'sending' ? t('message.sending') : when}
            </AppText>
          </View>
          {isCramped && menu}
        </View>
        <LinkedText
          testID="messageText"
          color={state ? 'muted' : 'text'}
          onReference={onReference}
        >
          {text}
        </LinkedText>
        {state === 'failed' && (
          <Tappable
            label={t('message.failed')}
            onPress={onRetry}
            style={styles.retry}
          >
            <AppText variant="small" bold color="danger">
              {t('message.failed')}
            </AppText>
          </Tappable>
        )}
      </View>
      {!isCramped && menu}
    </View>
  );
}
