import { createContext, useContext, useId, useState } from 'react';
import { Platform, TextInput } from 'react-native';

import { useTheme } from '../../theme';
import FieldFrame from '../FieldFrame';

import useStyles from './styles';

/** Goes round a form: in a browser, Enter in any of its one-line fields calls `value`. */
export const OnEnter = createContext();

/** Takes every prop of TextInput too. `leading` and `trailing` sit inside the box. */
export default function TextField({
  label,
  hideLabel,
  error,
  hint,
  round,
  leading,
  trailing,
  style,
  inputStyle,
  onFocus,
  onBlur,
  ...rest
}) {
  const styles = useStyles();
  const { colors, isDark } = useTheme();
  const [focused, setFocused] = useState(false);
  const noteId = useId();
  const submit = useContext(OnEnter);
  // Without `blurOnSubmit`, Enter would drop the focus out of the form.
  const enter = Platform.OS === 'web' &&
    !rest.multiline && {
      blurOnSubmit: false,
      onSubmitEditing: submit && (() => submit()),
    };
  return (
    <FieldFrame
      {...{ label, hideLabel, error, hint, noteId, focused, round, style }}
    >
      {leading}
      <TextInput
        aria-label={label}
        aria-invalid={Boolean(error)}
        aria-describedby={error || hint ? noteId : undefined}
        accessibilityHint={error || hint}
        placeholderTextColor={colors.muted}
        cursorColor={colors.brand}
        keyboardAppearance={isDark ? 'dark' : 'light'}
        onFocus={(event) => {
          setFocused(true);
          onFocus?.(event);
        }}
        onBlur={(event) => {
          setFocused(false);
          onBlur?.(event);
        }}
        style={[styles.input, rest.multiline && styles.multiline, inputStyle]}
        {...enter}
        {...rest}
      />
      {trailing}
    </FieldFrame>
  );
}
