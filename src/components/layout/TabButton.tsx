import type {BottomTabNavigationOptions} from '@react-navigation/bottom-tabs';
import {memo} from 'react';
import {StyleSheet} from 'react-native';
import {
  applyOpacity,
  BORDER_WIDTH,
  COLORS,
  MAX_CONTROL_FONT_SCALE,
  RADII,
} from '../../config/theme';
import {Touchable} from '../common/Touchable';
import {Typography} from '../common/Typography';

interface TabButtonProps {
  index: number;
  title: BottomTabNavigationOptions['title'];
  renderIcon: BottomTabNavigationOptions['tabBarIcon'];
  focused: boolean;
  onSelect: (index: number) => void;
}

export const TabButton = memo(function TabButtonView({
  index,
  title,
  renderIcon,
  focused,
  onSelect,
}: TabButtonProps) {
  const color = focused ? COLORS.text : COLORS.textSecondary;
  return (
    <Touchable
      role="tab"
      aria-selected={focused}
      onPress={() => onSelect(index)}
      style={[styles.tab, focused && styles.focused]}
    >
      {renderIcon?.({focused, color, size: 22})}
      <Typography
        variant="smallLabel"
        color={color}
        numberOfLines={1}
        adjustsFontSizeToFit
        maxFontSizeMultiplier={MAX_CONTROL_FONT_SCALE}
      >
        {title}
      </Typography>
    </Touchable>
  );
});

const styles = StyleSheet.create({
  tab: {
    flex: 1,
    maxWidth: 160,
    alignItems: 'center',
    gap: 2,
    paddingVertical: 5,
    borderRadius: RADII.button,
    borderWidth: BORDER_WIDTH,
    borderColor: COLORS.transparent,
  },
  focused: {
    borderColor: COLORS.outline,
    backgroundColor: applyOpacity(COLORS.primary, 0.32),
  },
});
