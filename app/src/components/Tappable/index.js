import { Pressable } from 'react-native';

import useStyles from './styles';

/** The key that each role should answer, and in react-native-web does not. */
const KEYS = {
  checkbox: ' ',
  radio: ' ',
  switch: ' ',
  tab: ' ',
  link: 'Enter',
};

/** Anything that can be tapped: at least 44 points, dimmed while pressed. */
export default function Tappable({
  label,
  role = 'button',
  disabled,
  style,
  ...rest
}) {
  const styles = useStyles();
  const pressOnKey = (event) => {
    if (event.key === KEYS[role] && !event.repeat && !disabled) {
      event.preventDefault();
      rest.onPress?.(event);
    }
  };
  return (
    <Pressable
      role={role}
      aria-label={label}
      // Phones know neither aria-pressed nor aria-current, and browsers ignore this.
      accessibilityState={{
        selected:
          rest['aria-pressed'] || rest['aria-current'] === true || undefined,
      }}
      disabled={disabled}
      onKeyDown={KEYS[role] ? pressOnKey : undefined}
      style={({ pressed }) => [
        styles.target,
        style,
        pressed && styles.pressed,
        disabled && styles.disabled,
      ]}
      {...rest}
    />
  );
}
