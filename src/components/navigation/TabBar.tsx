import type { BottomTabBarProps } from 'expo-router/js-tabs';
import BookOpen from 'lucide-react-native/icons/book-open';
import ChartNoAxesColumn from 'lucide-react-native/icons/chart-no-axes-column';
import House from 'lucide-react-native/icons/house';
import Settings from 'lucide-react-native/icons/settings';
import { memo, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { useLocale } from '../../hooks/locale/useLocale';
import { colors } from '../../styles/colors';
import { radii, sizes, spacing } from '../../styles/metrics';
import { surfaces } from '../../styles/surfaces';
import { MAX_TAB_FONT_SCALE } from '../../styles/typography';
import { AppText } from '../ui/AppText';
import { pageStyles } from '../ui/Page';
import { Touchable } from '../ui/Touchable';

export const TABS = [
  { id: 'home', routeName: '(home)', icon: House },
  { id: 'records', routeName: 'records', icon: ChartNoAxesColumn },
  { id: 'dictionary', routeName: 'dictionary', icon: BookOpen },
  { id: 'settings', routeName: 'settings', icon: Settings },
] as const;

type TabButtonProps = Pick<BottomTabBarProps, 'navigation'> & {
  tab: (typeof TABS)[number];
  routeKey: string | undefined;
  isSelected: boolean;
};

const TabButton = memo(function TabButton({
  tab: { id, routeName, icon: Icon },
  routeKey,
  isSelected,
  navigation,
}: TabButtonProps): ReactElement {
  const { texts } = useLocale();
  const color = isSelected ? colors.primary : colors.mutedText;

  function selectTab(): void {
    // The stack of the selected tab handles this event by returning to its first screen.
    navigation.emit({ type: 'tabPress', target: routeKey, canPreventDefault: true });
    if (!isSelected) navigation.navigate(routeName);
  }

  return (
    <Touchable
      role="tab"
      aria-selected={isSelected}
      testID={`tab-${id}`}
      style={[styles.tab, isSelected && styles.selectedTab]}
      onPress={selectTab}
    >
      <Icon color={color} size={sizes.icon} />
      <AppText
        variant="caption"
        weight="bold"
        color={color}
        maxFontSizeMultiplier={MAX_TAB_FONT_SCALE}
        style={styles.label}
      >
        {texts.home.tabs[id]}
      </AppText>
    </Touchable>
  );
});

export function TabBar({ state, navigation, insets }: BottomTabBarProps): ReactElement {
  return (
    <View style={[pageStyles.column, { paddingBottom: Math.max(insets.bottom, spacing.lg) }]}>
      <View role="tablist" style={[surfaces.bar, styles.bar]}>
        {TABS.map((tab) => (
          <TabButton
            key={tab.id}
            tab={tab}
            routeKey={state.routes.find(({ name }) => name === tab.routeName)?.key}
            isSelected={tab.routeName === state.routes[state.index]?.name}
            navigation={navigation}
          />
        ))}
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  bar: { flexDirection: 'row', marginHorizontal: spacing.lg, padding: spacing.xs },
  tab: {
    alignItems: 'center',
    borderRadius: radii.block,
    flex: 1,
    gap: spacing.xxs,
    paddingVertical: spacing.sm,
  },
  selectedTab: { backgroundColor: colors.strongTint },
  label: { maxWidth: '100%', textAlign: 'center' },
});
