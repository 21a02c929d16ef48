import debounce from 'lodash.debounce';
import { useEffect, useMemo, useState } from 'react';
import { useTranslation } from 'react-i18next';

import useLatest from '../../utils/useLatest';
import Glyph from '../Glyph';
import GlyphButton from '../GlyphButton';
import TextField from '../TextField';

import useStyles from './styles';

/** Holds its own text, and calls `onSearch` with it, trimmed, once typing pauses. */
export default function SearchField({
  label,
  onSearch,
  defaultValue = '',
  delay = 250,
  ...rest
}) {
  const { t } = useTranslation();
  const styles = useStyles();
  const [text, setText] = useState(defaultValue);
  const latest = useLatest(onSearch);
  const search = useMemo(
    () => debounce((query) => latest.current(query.trim()), delay),
    [delay, latest],
  );
  useEffect(() => search.cancel, [search]);

  const change = (query) => {
    setText(query);
    search(query);
    if (!query) {
      search.flush();
    }
  };

  return (
    <TextField
      round
      hideLabel
      label={label}
      placeholder={label}
      value={text}
      onChangeText={change}
      onSubmitEditing={search.flush}
      enterKeyHint="search"
      autoCapitalize="none"
      autoCorrect={false}
      maxLength={200}
      leading={<Glyph name="magnify" style={styles.glyph} />}
      trailing={
        text ? (
          <GlyphButton
            icon="close-circle"
            color="muted"
            size={20}
            label={t('clearSearch')}
            onPress={() => change('')}
          />
        ) : null
      }
      {...rest}
    />
  );
}
