import { useEffect, useRef } from 'react';
import { useTranslation } from 'react-i18next';

import AppText from '../../../components/AppText';
import Badge from '../../../components/Badge';
import MessageRow from '../../../components/MessageRow';
import Panel from '../../../components/Panel';
import PillButton from '../../../components/PillButton';
import Stack from '../../../components/Stack';
import Tappable from '../../../components/Tappable';
import { formatDateTime } from '../../../utils/format';

import useStyles from './styles';

export default function InboxItem({
  item,
  actions,
  takesFocus,
  onFocusTaken,
  onAction,
  onPlace,
}) {
  const { t } = useTranslation('inbox');
  const styles = useStyles();
  const { place, reports, anonymous } = item;
  const start = useRef(null);
  useEffect(() => {
    if (takesFocus) {
      start.current.focus();
      onFocusTaken();
    }
  }, [takesFocus, onFocusTaken]);

  return (
    <Panel inset flush testID="inboxItem">
      <Stack row wrap gap="xs" justify="space-between" style={styles.place}>
        <Tappable
          ref={start}
          role="link"
          onPress={() => onPlace(place)}
          style={styles.link}
        >
          <AppText variant="small" color="brand">
            {t(`place.${place.type}`, { title: place.title })}
          </AppText>
        </Tappable>
        {reports > 0 && (
          <Badge
            tone="danger"
            icon="flag"
            label={t('reported', { count: reports })}
          />
        )}
        {anonymous && <Badge label={t('anonymous')} />}
      </Stack>
      <MessageRow
        author={item.author}
        text={item.text}
        when={formatDateTime(item.createdAt)}
      />
      <Stack row wrap gap="sm" style={styles.actions}>
        {actions.map((action, index) => (
          <PillButton
            key={action.label}
            compact
            kind={index ? 'quiet' : 'secondary'}
            label={action.label}
            onPress={() => {
              onAction();
              action.onPress();
            }}
          />
        ))}
      </Stack>
    </Panel>
  );
}
