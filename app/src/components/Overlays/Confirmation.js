import { useTranslation } from 'react-i18next';
import { ScrollView } from 'react-native';

import { useLayout } from '../../theme';
import { KEYBOARD_SCROLLS } from '../../utils/scrolling';
import AppText from '../AppText';
import Layer from '../Layer';
import PillButton from '../PillButton';
import Stack from '../Stack';

import useStyles from './styles';

export default function Confirmation({
  title,
  message,
  confirmLabel,
  cancelLabel,
  danger,
  answer,
}) {
  const { t } = useTranslation();
  const styles = useStyles();
  const { isCramped } = useLayout();
  const decline = () => answer(false);
  return (
    <Layer
      inPlace
      place="center"
      label={title}
      onClose={decline}
      style={styles.dialog}
    >
      <ScrollView {...KEYBOARD_SCROLLS} contentContainerStyle={styles.question}>
        <AppText variant="title" level={2}>
          {title}
        </AppText>
        {message ? <AppText>{message}</AppText> : null}
      </ScrollView>
      <Stack
        row={!isCramped}
        wrap={!isCramped}
        justify="flex-end"
        style={styles.answers}
      >
        <PillButton
          compact
          kind="quiet"
          label={cancelLabel ?? t('cancel')}
          onPress={decline}
        />
        <PillButton
          kind={danger ? 'danger' : 'primary'}
          label={confirmLabel ?? t('continue')}
          onPress={() => answer(true)}
        />
      </Stack>
    </Layer>
  );
}
