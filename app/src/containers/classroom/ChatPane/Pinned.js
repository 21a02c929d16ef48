import { memo } from 'react';
import { useTranslation } from 'react-i18next';
import { ScrollView, View } from 'react-native';

import AppText from '../../../components/AppText';
import Glyph from '../../../components/Glyph';
import GlyphButton from '../../../components/GlyphButton';
import LinkedText from '../../../components/LinkedText';
import { useIsTight } from '../RoomLayout/useSpace';
import Readable from '../Spotlight/Readable';
import { SCROLLING } from '../scrolling';
import { useThisClass } from '../useClass';

import useStyles from './styles';

export default memo(function Pinned({ message }) {
  const { t } = useTranslation('room');
  const styles = useStyles();
  const { isModerator, attempt, openPassage } = useThisClass();
  if (useIsTight()) {
    return (
      <Readable
        icon="pin"
        label={message.author.displayName}
        shortLabel={t('chat.pinnedShort')}
        text={message.text}
      />
    );
  }
  return (
    <View role="group" aria-label={t('chat.pinned')} style={styles.pinned}>
      <Glyph name="pin" size={18} color="brand" />
      <ScrollView {...SCROLLING} style={styles.pinnedWords}>
        <AppText variant="small">
          <AppText variant="small" bold color="heading">
            {`${message.author.displayName}  `}
          </AppText>
          <LinkedText variant="small" onReference={openPassage}>
            {message.text}
          </LinkedText>
        </AppText>
      </ScrollView>
      {isModerator && (
        <GlyphButton
          icon="close"
          size={20}
          label={t('console:unpin')}
          onPress={() => attempt('changeChat', { pinnedId: null })}
        />
      )}
    </View>
  );
});
