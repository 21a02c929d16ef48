import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import AppText from '../AppText';
import GlyphButton from '../GlyphButton';

import useStyles from './styles';

export default function Title({ title, subtitle, onClose }) {
  const { t } = useTranslation();
  const styles = useStyles();
  return (
    <View style={styles.title}>
      <View style={styles.words}>
        {title ? (
          <AppText variant="title" level={2} numberOfLines={3}>
            {title}
          </AppText>
        ) : null}
        {subtitle ? (
          <AppText variant="small" color="muted" numberOfLines={3}>
            {subtitle}
          </AppText>
        ) : null}
      </View>
      <GlyphButton
        icon="close"
        color="muted"
        label={t('close')}
        onPress={() => onClose()}
      />
    </View>
  );
}
