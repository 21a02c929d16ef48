import { useTranslation } from 'react-i18next';
import { useKeyboardState } from 'react-native-keyboard-controller';

import AppText from '../../../components/AppText';
import Glyph from '../../../components/Glyph';
import Stack from '../../../components/Stack';
import Tappable from '../../../components/Tappable';
import useGo from '../../../hooks/useGo';
import { useLayout } from '../../../theme';

import useStyles from './styles';

/** The devotion that an entry answers, and its question, which gives up room to the keyboard and to large text. */
export default function Prompt({ entry: { devotionId, title, prompt } }) {
  const { t } = useTranslation('journal');
  const styles = useStyles();
  const go = useGo();
  const isTyping = useKeyboardState((keyboard) => keyboard.isVisible);
  const { isCramped } = useLayout();
  const lines = isCramped ? 2 : 4;
  return (
    <Tappable
      role="link"
      accessibilityHint={t('openDevotion')}
      style={styles.prompt}
      onPress={() => go.devotion({ id: devotionId })}
    >
      <Stack grow gap="xs">
        <AppText variant="label" color="brand" numberOfLines={1}>
          {title || t('openDevotion')}
        </AppText>
        {prompt ? (
          <AppText
            italic
            color="heading"
            numberOfLines={isTyping ? lines / 2 : lines}
          >
            {prompt}
          </AppText>
        ) : null}
      </Stack>
      <Glyph name="chevron-right" color="brand" />
    </Tappable>
  );
}
