import type { BottomTabBarProps } from '@react-navigation/bottom-tabs';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { Icon, type IconName } from '@/components/base/Icon';
import { Text } from '@/components/base/Text';
import { Touchable } from '@/components/base/Touchable';
import { useColors } from '@/theme/useTheme';

import type { TabParamList } from './types';

const TAB_ICONS: Record<keyof TabParamList, { active: IconName; inactive: IconName }> = {
  Home: { active: 'home-variant', inactive: 'home-variant-outline' },
  Research: { active: 'car-search', inactive: 'car-search-outline' },
  Garage: { active: 'garage-variant', inactive: 'garage-variant' },
  Tools: { active: 'toolbox', inactive: 'toolbox-outline' },
  More: { active: 'dots-horizontal-circle', inactive: 'dots-horizontal-circle-outline' },
};

export function TabBar({ state, navigation, insets }: BottomTabBarProps): ReactNode {
  const colors = useColors();
  return (
    <View
      role="tablist"
      style={[
        styles.bar,
        {
          backgroundColor: colors.surface,
          borderTopColor: colors.border,
          paddingBottom: Math.max(insets.bottom, 6),
        },
      ]}
    >
      {state.routes.map((route, index) => {
        const isActive = index === state.index;
        const icons = TAB_ICONS[route.name as keyof TabParamList];
        return (
          <Touchable
            key={route.key}
            role="tab"
            aria-label={route.name}
            aria-selected={isActive}
            onPress={() => {
              navigation.emit({ type: 'tabPress', target: route.key, canPreventDefault: true });
              navigation.navigate(route.name);
            }}
            style={styles.tab}
          >
            <View style={[styles.pill, isActive && { backgroundColor: colors.action }]}>
              <Icon
                name={isActive ? icons.active : icons.inactive}
                color={isActive ? 'onAction' : 'secondary'}
              />
            </View>
            <Text
              variant="caption"
              font={isActive ? 'extraBold' : 'semiBold'}
              color={isActive ? 'primary' : 'secondary'}
              maxFontSizeMultiplier={1.2}
            >
              {route.name}
            </Text>
          </Touchable>
        );
      })}
    </View>
  );
}

const styles = StyleSheet.create({
  bar: { flexDirection: 'row', borderTopWidth: 1, paddingHorizontal: 8 },
  tab: { flex: 1, alignItems: 'center', gap: 2, minHeight: 54, paddingTop: 7 },
  pill: {
    width: 52,
    height: 30,
    borderRadius: 15,
    overflow: 'hidden',
    alignItems: 'center',
    justifyContent: 'center',
  },
});
