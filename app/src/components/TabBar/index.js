import { BottomTabBarHeightCallbackContext } from '@react-navigation/bottom-tabs';
import { useContext } from 'react';
import { Platform, View } from 'react-native';

import { useLayout } from '../../theme';
import { ARROWS_CHOOSE, tabStop } from '../../utils/choiceKeys';
import AppText from '../AppText';
import Glyph from '../Glyph';
import Tappable from '../Tappable';

import useStyles from './styles';

// iOS has no trait for a tab, so VoiceOver would read one as plain text.
const TAB_ROLE = Platform.OS === 'ios' ? 'button' : 'tab';

/** For the tab navigator's `tabBar`. Each tab's options give its `title` and `icon`. */
export default function TabBar({ state, descriptors, navigation, insets }) {
  const styles = useStyles();
  const reportHeight = useContext(BottomTabBarHeightCallbackContext);
  const { width, fontScale } = useLayout();
  // Five labels cannot all grow; past this they would be cut, so only the icons are shown.
  const labelled = width / fontScale >= 270;

  const open = (route) => {
    const { defaultPrevented } = navigation.emit({
      type: 'tabPress',
      target: route.key,
      canPreventDefault: true,
    });
    if (!defaultPrevented) {
      navigation.navigate(route.name, route.params);
    }
  };

  return (
    <View
      role="navigation"
      style={[styles.bar, { paddingBottom: insets.bottom }]}
      onLayout={({ nativeEvent }) => reportHeight?.(nativeEvent.layout.height)}
    >
      <View role="tablist" {...ARROWS_CHOOSE} style={styles.tabs}>
        {state.routes.map((route, index) => {
          const { title, icon } = descriptors[route.key].options;
          const active = index === state.index;
          const color = active ? 'brand' : 'muted';
          return (
            <Tappable
              key={route.key}
              role={TAB_ROLE}
              label={title}
              aria-selected={active}
              tabIndex={tabStop(active)}
              accessibilityShowsLargeContentViewer
              accessibilityLargeContentTitle={title}
              onPress={() => open(route)}
              style={styles.tab}
            >
              <View style={[styles.icon, active && !labelled && styles.active]}>
                <Glyph name={icon} color={color} size={labelled ? 24 : 30} />
              </View>
              {labelled && (
                <AppText
                  variant="caption"
                  bold={active}
                  color={color}
                  numberOfLines={1}
                >
                  {title}
                </AppText>
              )}
            </Tappable>
          );
        })}
      </View>
    </View>
  );
}
