import { createContext, useContext } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { ThemeProvider, useLayout } from '../../theme';
import AppText from '../AppText';
import GlyphButton from '../GlyphButton';
import PillButton from '../PillButton';

import useStyles from './styles';

/** What a bar with no way back shows in its place: the button of the side menu. */
export const TopBarLeading = createContext(null);

/** `actions` are `{ icon?, label, onPress, … }`; one with no icon shows its label. */
export default function TopBar({
  title,
  subtitle,
  onBack,
  backIcon = 'arrow-left',
  actions = [],
  children,
}) {
  const { t } = useTranslation();
  const styles = useStyles();
  const { top, left, right } = useSafeAreaInsets();
  const { isCramped } = useLayout();
  const leading = useContext(TopBarLeading);
  return (
    <View
      role="banner"
      style={[
        styles.bar,
        { paddingTop: top, paddingLeft: left, paddingRight: right },
      ]}
    >
      <ThemeProvider palette="teal">
        <View style={styles.row}>
          {onBack ? (
            <GlyphButton
              icon={backIcon}
              label={t(backIcon === 'close' ? 'close' : 'back')}
              onPress={() => onBack()}
            />
          ) : (
            leading
          )}
          <View style={styles.titles}>
            {title ? (
              <AppText
                level={1}
                numberOfLines={isCramped && title.includes(' ') ? 2 : 1}
                variant="bar"
              >
                {title}
              </AppText>
            ) : null}
            {subtitle ? (
              <AppText
                variant={title ? 'underBar' : 'small'}
                color="muted"
                numberOfLines={1}
              >
                {subtitle}
              </AppText>
            ) : null}
            {children}
          </View>
          {actions
            .filter(Boolean)
            .map((action) =>
              action.icon ? (
                <GlyphButton key={action.label} {...action} />
              ) : (
                <PillButton
                  key={action.label}
                  kind="quiet"
                  compact
                  {...action}
                />
              ),
            )}
        </View>
      </ThemeProvider>
    </View>
  );
}
