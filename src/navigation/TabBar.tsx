import {
  BottomTabBarHeightCallbackContext,
  type BottomTabBarProps,
} from '@react-navigation/bottom-tabs';
import { useContext } from 'react';
import { useTranslation } from 'react-i18next';
import { Animated } from 'react-native';
import {
  Icon,
  MAX_COMPACT_FONT_SCALE,
  Text,
  Touchable,
  type IconName,
} from '../components/common';
import { sizes, spacing } from '../constants/theme';
import { createThemedStyles } from '../hooks/common/useTheme';
import type { MainTabParamList } from './routes';

const TABS: {
  name: keyof MainTabParamList;
  icon: IconName;
  selectedIcon: IconName;
}[] = [
  { name: 'New', icon: 'add-circle-outline', selectedIcon: 'add-circle' },
  { name: 'History', icon: 'library-outline', selectedIcon: 'library' },
  { name: 'Settings', icon: 'settings-outline', selectedIcon: 'settings' },
];

export function TabBar({
  state,
  descriptors,
  navigation,
  insets,
  isRail,
}: BottomTabBarProps & { isRail: boolean }) {
  const styles = useStyles();
  const { t } = useTranslation();
  const reportHeight = useContext(BottomTabBarHeightCallbackContext);

  const focusedKey = state.routes[state.index]?.key ?? '';
  const tabBarStyle = descriptors[focusedKey]?.options.tabBarStyle;

  function selectTab(name: string): void {
    // The event lets a list scroll to its top when its tab is pressed again.
    const target = state.routes.find(route => route.name === name)?.key;
    const event = navigation.emit({
      type: 'tabPress',
      target,
      canPreventDefault: true,
    });
    if (!event.defaultPrevented) {
      navigation.navigate(name);
    }
  }

  return (
    <Animated.View
      role="tablist"
      onLayout={event => reportHeight?.(event.nativeEvent.layout.height)}
      style={
        isRail
          ? [
              styles.rail,
              { paddingTop: insets.top + spacing.lg, paddingLeft: insets.left },
            ]
          : [styles.bar, { paddingBottom: insets.bottom }, tabBarStyle]
      }
    >
      {TABS.map(({ name, icon, selectedIcon }) => {
        const isSelected = state.routes[state.index]?.name === name;
        const color = isSelected ? 'primary' : 'textSecondary';
        return (
          <Touchable
            key={name}
            role="tab"
            aria-selected={isSelected}
            haptic="selection"
            onPress={() => selectTab(name)}
            style={[styles.tab, isRail ? styles.railTab : styles.barTab]}
          >
            <Icon
              name={isSelected ? selectedIcon : icon}
              size={24}
              color={color}
            />
            <Text
              variant="badge"
              color={color}
              maxFontSizeMultiplier={MAX_COMPACT_FONT_SCALE}
            >
              {t(`tabs.${name}`)}
            </Text>
          </Touchable>
        );
      })}
    </Animated.View>
  );
}

const useStyles = createThemedStyles(({ colors }) => ({
  bar: {
    flexDirection: 'row',
    borderTopWidth: 1,
    borderColor: colors.border,
    backgroundColor: colors.surface,
  },
  rail: {
    gap: spacing.md,
    borderRightWidth: 1,
    borderColor: colors.border,
    backgroundColor: colors.surface,
  },
  tab: { alignItems: 'center', gap: 2, paddingVertical: spacing.sm },
  barTab: { flex: 1 },
  railTab: { width: sizes.railWidth },
}));
