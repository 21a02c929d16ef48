import { useTranslation } from 'react-i18next';

import AppText from '../../../components/AppText';
import GlyphButton from '../../../components/GlyphButton';
import ProgressBar from '../../../components/ProgressBar';
import Stack from '../../../components/Stack';
import Tappable from '../../../components/Tappable';

import useStyles from './styles';

export default function Player({ listening }) {
  const { t } = useTranslation('listen');
  const styles = useStyles();
  const { isPlaying, progress, rate, previous, next } = listening;
  return (
    <Stack>
      <ProgressBar label={t('progress')} value={progress} />
      <Stack row gap="xs" justify="space-between">
        <Tappable
          label={t('changeRate', { rate })}
          style={styles.rate}
          onPress={listening.changeRate}
        >
          <AppText bold center color="brand">
            {t('rate', { rate })}
          </AppText>
        </Tappable>
        <GlyphButton
          icon="skip-previous"
          label={t('previous')}
          disabled={!previous}
          onPress={previous}
        />
        <GlyphButton
          filled
          icon={isPlaying ? 'pause' : 'play'}
          label={t(isPlaying ? 'pause' : 'resume')}
          onPress={isPlaying ? listening.pause : listening.resume}
        />
        <GlyphButton
          icon="skip-next"
          label={t('next')}
          disabled={!next}
          onPress={next}
        />
        <GlyphButton icon="close" label={t('stop')} onPress={listening.stop} />
      </Stack>
    </Stack>
  );
}
