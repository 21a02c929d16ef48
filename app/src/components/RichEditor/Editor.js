import { useEffect, useRef, useState } from 'react';
import { View } from 'react-native';

import PageFrame from '../../device/PageFrame';
import { useLayout, useTheme } from '../../theme';
import { htmlOf } from '../../utils/markdown';

import Toolbar from './Toolbar';
import page from './generated/page.json';
import useStyles from './styles';

const TEXT_SIZE = 18;

export default function Editor({
  value,
  onChange,
  format,
  label,
  placeholder = '',
  editable = true,
}) {
  const styles = useStyles();
  const { colors, isDark } = useTheme();
  const { fontScale } = useLayout();
  const frame = useRef(null);
  // Counts the page's loads: a phone short of memory reloads it.
  const [loads, setLoads] = useState(0);
  const [tools, setTools] = useState({ active: [], idle: [] });
  // What the page holds, and what it reported that has not come back as `value` yet.
  const shown = useRef({ setUp: null, values: [] });

  useEffect(() => {
    const variables = {
      scheme: isDark ? 'dark' : 'light',
      background: colors.card,
      text: colors.heading,
      muted: colors.muted,
      accent: colors.brand,
      quote: colors.fill,
      size: `${TEXT_SIZE * fontScale}px`,
    };
    if (loads > 0) {
      frame.current.send({ type: 'theme', variables });
    }
  }, [loads, colors, isDark, fontScale]);

  useEffect(() => {
    const options = { format, label, placeholder, editable };
    const setUp = JSON.stringify([loads, options]);
    const echo = shown.current.values.indexOf(value);
    if (setUp === shown.current.setUp && echo >= 0) {
      shown.current.values.splice(0, echo);
    } else if (loads > 0) {
      shown.current = { setUp, values: [value] };
      const html = format === 'markdown' ? htmlOf(value) : value;
      frame.current.send({ type: 'open', html, ...options });
    }
  }, [loads, value, format, label, placeholder, editable]);

  const receive = (message) => {
    if (message.type === 'ready') {
      setLoads((count) => count + 1);
    } else if (message.type === 'tools') {
      setTools(message);
    } else if (message.type === 'change') {
      shown.current.values.push(message.value);
      onChange(message.value);
    }
  };

  return (
    <View style={styles.editor}>
      {editable && (
        <Toolbar
          {...tools}
          disabled={loads === 0}
          onPress={(tool) => {
            frame.current.focus();
            frame.current.send({ type: 'run', tool });
          }}
        />
      )}
      <PageFrame
        ref={frame}
        html={page.html}
        title={label}
        onMessage={receive}
      />
    </View>
  );
}
