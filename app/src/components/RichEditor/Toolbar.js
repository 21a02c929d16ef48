import { useTranslation } from 'react-i18next';
import { ScrollView, View } from 'react-native';

import GlyphButton from '../GlyphButton';

import useStyles from './styles';

const FORMATS = {
  bold: 'format-bold',
  italic: 'format-italic',
  heading: 'format-size',
  quote: 'format-quote-close',
  bullets: 'format-list-bulleted',
  numbers: 'format-list-numbered',
};

/** In a browser a click would take the focus from the text, and the next keys with it. */
const leaveFocus = (event) => event.preventDefault();

export default function Toolbar({ active, idle, disabled, onPress }) {
  const { t } = useTranslation('writing');
  const styles = useStyles();
  return (
    <ScrollView
      horizontal
      role="toolbar"
      aria-label={t('tools.title')}
      showsHorizontalScrollIndicator={false}
      keyboardShouldPersistTaps="always"
      style={styles.toolbar}
      contentContainerStyle={styles.tools}
    >
      <View style={styles.group} onMouseDown={leaveFocus}>
        {Object.entries(FORMATS).map(([tool, icon]) => {
          const isOn = active.includes(tool);
          return (
            <GlyphButton
              key={tool}
              icon={icon}
              label={t(`tools.${tool}`)}
              color={isOn ? 'onPale' : 'text'}
              aria-pressed={isOn}
              disabled={disabled}
              style={[styles.tool, isOn && styles.on]}
              onPress={() => onPress(tool)}
            />
          );
        })}
      </View>
      <View style={styles.group} onMouseDown={leaveFocus}>
        {['undo', 'redo'].map((tool) => (
          <GlyphButton
            key={tool}
            icon={tool}
            label={t(`tools.${tool}`)}
            color="text"
            disabled={disabled || idle.includes(tool)}
            style={styles.tool}
            onPress={() => onPress(tool)}
          />
        ))}
      </View>
    </ScrollView>
  );
}
