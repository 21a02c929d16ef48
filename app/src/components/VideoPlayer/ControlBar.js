import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import { megabytesPerHour } from '../../../../core/video/renditions';
import { hasPictureInPicture } from '../../device/VideoSurface';
import { formatDuration } from '../../utils/format';
import AppText from '../AppText';
import Badge from '../Badge';
import GlyphButton from '../GlyphButton';
import { showActions } from '../Overlays/requests';
import Tappable from '../Tappable';

import SeekBar from './SeekBar';
import useStyles from './styles';

const RATES = [1, 1.25, 1.5, 2, 0.75];
const SKIP_SECONDS = 15;

/** Each choice, and the heaviest rendition that it may play. */
const QUALITIES = [
  { quality: 'auto', rendition: '720p' },
  { quality: '360p', rendition: '360p' },
  { quality: 'audio', rendition: 'audio' },
];

const Control = (props) => <GlyphButton color="white" {...props} />;

function Position({ state, marks, onSeek }) {
  const { t } = useTranslation('player');
  const styles = useStyles();
  const { position, duration = 0 } = state;
  return (
    <View style={[styles.bar, styles.position]}>
      <AppText variant="caption" color="white">
        {formatDuration(position)}
      </AppText>
      <SeekBar
        label={t('position')}
        value={position}
        max={duration}
        marks={marks}
        onChange={onSeek}
      />
      <AppText variant="caption" color="white">
        {formatDuration(duration)}
      </AppText>
    </View>
  );
}

/** Always shown, under the picture, so that nobody has to know to tap for it. */
export default function ControlBar({
  state,
  isStopped,
  onAir,
  rate,
  marks,
  note,
  surface,
  onTogglePause,
  onSeek,
  onRateChange,
  onQualityChange,
}) {
  const { t } = useTranslation('player');
  const styles = useStyles();
  const { live, position } = state;
  const isAudio = state.quality === 'audio';

  function chooseQuality() {
    surface.current?.leaveFullScreen();
    showActions({
      title: t('quality.title'),
      actions: QUALITIES.map(({ quality, rendition }) => ({
        label: t(`quality.${quality}`),
        hint: t('quality.data', { megabytes: megabytesPerHour(rendition) }),
        icon: quality === state.quality ? 'radiobox-marked' : 'radiobox-blank',
        onPress: () => onQualityChange(quality),
      })),
    });
  }

  return (
    <View>
      {!live && <Position {...{ state, marks, onSeek }} />}
      <View style={styles.bar}>
        <Control
          icon={isStopped ? 'play' : 'pause'}
          label={t(isStopped ? 'play' : 'pause')}
          onPress={onTogglePause}
        />
        {onAir && (
          <Badge tone={state.behind ? 'neutral' : 'live'} label={t('live')} />
        )}
        {!live && (
          <>
            <Control
              icon="rewind-15"
              label={t('rewind', { seconds: SKIP_SECONDS })}
              onPress={() => onSeek(position - SKIP_SECONDS)}
            />
            <Tappable
              label={t('speed', { rate })}
              style={styles.speed}
              onPress={() =>
                onRateChange(RATES[(RATES.indexOf(rate) + 1) % RATES.length])
              }
            >
              <AppText variant="small" bold color="white">
                {t('times', { rate })}
              </AppText>
            </Tappable>
          </>
        )}
        <AppText variant="caption" color="white" style={styles.spacer}>
          {isAudio && note}
        </AppText>
        <Control
          icon="headphones"
          label={t('quality.title')}
          color={isAudio ? 'sky' : 'white'}
          onPress={chooseQuality}
        />
        {!isAudio && hasPictureInPicture() && (
          <Control
            icon="picture-in-picture-bottom-right-outline"
            label={t('pictureInPicture')}
            onPress={() => surface.current?.enterPictureInPicture()}
          />
        )}
        {!isAudio && (
          <Control
            icon="fullscreen"
            label={t('fullScreen')}
            onPress={() => surface.current?.toggleFullScreen()}
          />
        )}
      </View>
    </View>
  );
}
