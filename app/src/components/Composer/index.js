import { useEffect, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { Platform, TextInput, View } from 'react-native';

import { useLayout, useTheme } from '../../theme';
import describeError from '../../utils/describeError';
import useAnnouncement from '../../utils/useAnnouncement';
import useLatest from '../../utils/useLatest';
import AppText from '../AppText';
import GlyphButton from '../GlyphButton';
import Portrait from '../Portrait';

import useStyles from './styles';

/** How near the limit the count of characters appears. */
const COUNT_WITHIN = 50;
/** A character's usual width, with an allowance for the words that wrap early. */
const CHARACTER_WIDTH = 8;
const WEB_MOST_LINES = 4;

/** A phone's field grows by itself; a browser's has to be told how many rows `text` takes. */
function useWebRows(text) {
  const { space } = useTheme();
  const { fontScale } = useLayout();
  const [width, setWidth] = useState(Infinity);
  if (Platform.OS !== 'web') {
    return {};
  }
  const perRow = Math.max(
    1,
    (width - 2 * space.md) / (CHARACTER_WIDTH * fontScale),
  );
  const rows = text
    .split('\n')
    .reduce((sum, line) => sum + 1 + Math.floor(line.length / perRow), 0);
  return {
    rows: Math.min(WEB_MOST_LINES, rows),
    onLayout: ({ nativeEvent }) => setWidth(nativeEvent.layout.width),
  };
}

/**
 * The box for a comment, a message or a question. It empties as `onSend(text)` is called, and if
 * that rejects it puts the text back beside the reason. `onDraft` hears every change.
 */
export default function Composer({
  label,
  sendLabel,
  person,
  maxLength,
  draft = '',
  onDraft,
  onSend,
  hint,
  disabled,
  readOnly,
  autoFocus,
  style,
}) {
  const { t } = useTranslation('rooms');
  const styles = useStyles();
  const { colors, isDark } = useTheme();
  const { isCramped } = useLayout();
  const [text, setText] = useState(draft);
  const [error, setError] = useState(null);
  const [focused, setFocused] = useState(false);
  const webRows = useWebRows(text || label);
  const report = useLatest(onDraft);
  useEffect(() => {
    report.current?.(text);
  }, [text, report]);

  useAnnouncement(error);

  const left = maxLength - [...text.trim()].length;
  const ready = !disabled && text.trim() !== '' && left >= 0;

  async function send() {
    if (!ready) {
      return;
    }
    setText('');
    setError(null);
    try {
      await onSend(text.trim());
    } catch (refusal) {
      setText((since) => (since ? `${text} ${since}` : text));
      setError(describeError(refusal));
    }
  }

  function sendOnEnter(event) {
    const { key, shiftKey, isComposing } = event.nativeEvent;
    if (Platform.OS === 'web' && key === 'Enter' && !shiftKey && !isComposing) {
      event.preventDefault();
      send();
    }
  }

  const problem = left < 0 ? t('composer.over', { count: -left }) : error;
  const note =
    problem ??
    (left <= COUNT_WITHIN ? t('composer.left', { count: left }) : hint);

  return (
    <View style={[styles.composer, style]}>
      {note ? (
        <AppText
          variant="small"
          color={problem ? 'danger' : 'muted'}
          role={problem ? 'alert' : undefined}
        >
          {note}
        </AppText>
      ) : null}
      <View style={styles.row}>
        {person && !isCramped && (
          <Portrait
            name={person.displayName}
            photoUrl={person.photoUrl}
            size={32}
            style={styles.portrait}
          />
        )}
        <TextInput
          aria-label={label}
          aria-invalid={Boolean(problem)}
          placeholder={label}
          placeholderTextColor={colors.muted}
          cursorColor={colors.brand}
          keyboardAppearance={isDark ? 'dark' : 'light'}
          multiline
          readOnly={readOnly}
          autoFocus={autoFocus}
          {...webRows}
          value={text}
          onChangeText={(typed) => {
            setText(typed);
            setError(null);
          }}
          onKeyPress={sendOnEnter}
          onFocus={() => setFocused(true)}
          onBlur={() => setFocused(false)}
          style={[styles.input, focused && styles.focused]}
        />
        <GlyphButton
          filled
          icon="arrow-up"
          label={sendLabel ?? t('composer.send')}
          disabled={!ready}
          onPress={send}
        />
      </View>
    </View>
  );
}
