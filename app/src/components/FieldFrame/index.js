import { View } from 'react-native';

import useAnnouncement from '../../utils/useAnnouncement';
import AppText from '../AppText';

import useStyles from './styles';

/** The label, box and error or hint that every field shares. */
export default function FieldFrame({
  label,
  hideLabel,
  error,
  hint,
  noteId,
  focused,
  round,
  style,
  children,
}) {
  const styles = useStyles();
  useAnnouncement(error);
  return (
    <View style={[styles.field, style]}>
      {!hideLabel && (
        <AppText variant="small" bold color="muted">
          {label}
        </AppText>
      )}
      <View
        style={[
          styles.box,
          round && styles.round,
          focused && styles.focused,
          error && styles.invalid,
        ]}
      >
        {children}
      </View>
      {error || hint ? (
        <AppText
          id={noteId}
          variant="small"
          color={error ? 'danger' : 'muted'}
          bold={Boolean(error)}
          role={error ? 'alert' : undefined}
        >
          {error || hint}
        </AppText>
      ) : null}
    </View>
  );
}
