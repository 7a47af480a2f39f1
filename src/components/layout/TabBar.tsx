import type {BottomTabBarProps} from '@react-navigation/bottom-tabs';
import {StyleSheet, View} from 'react-native';
import {COLORS, SPACING} from '../../config/theme';
import {useStableCallback} from '../../hooks/useStableCallback';
import {TabButton} from './TabButton';

export function TabBar({
  state,
  descriptors,
  navigation,
  insets,
}: BottomTabBarProps) {
  const selectTab = useStableCallback((index: number) => {
    const route = state.routes[index];
    const event = navigation.emit({
      type: 'tabPress',
      target: route.key,
      canPreventDefault: true,
    });
    if (index !== state.index && !event.defaultPrevented) {
      navigation.navigate(route.name, route.params);
    }
  });

  const paddingBottom = Math.max(insets.bottom, SPACING.sm);
  return (
    <View role="tablist" style={[styles.bar, {paddingBottom}]}>
      {state.routes.map(({key}, index) => (
        <TabButton
          key={key}
          index={index}
          title={descriptors[key].options.title}
          renderIcon={descriptors[key].options.tabBarIcon}
          focused={index === state.index}
          onSelect={selectTab}
        />
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  bar: {
    flexDirection: 'row',
    justifyContent: 'center',
    paddingHorizontal: SPACING.sm,
    paddingTop: SPACING.sm,
    backgroundColor: COLORS.tabBar,
  },
});
