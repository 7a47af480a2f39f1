import {StyleSheet, type StyleProp, type ViewStyle} from 'react-native';
import Animated, {
  useAnimatedStyle,
  useSharedValue,
  withSpring,
} from 'react-native-reanimated';
import {
  BORDER_WIDTH,
  COLORS,
  MIN_TOUCH_SIZE,
  RADII,
  SPACING,
  SPRINGS,
} from '../../config/theme';
import type {IconComponent} from './iconComponent';
import {Touchable} from './Touchable';
import {Typography} from './Typography';

const LABEL_COLORS = {
  primary: COLORS.text,
  secondary: COLORS.text,
  text: COLORS.accent,
  danger: COLORS.textOnAccent,
};
export const BUTTON_HEIGHT = 52;
const PRESSED_SCALE = 0.96;

interface ButtonProps {
  label: string;
  onPress: () => void;
  variant?: keyof typeof LABEL_COLORS;
  compact?: boolean;
  icon?: IconComponent;
  trailingIcon?: IconComponent;
  disabled?: boolean;
  style?: StyleProp<ViewStyle>;
}

export function Button({
  label,
  onPress,
  variant = 'primary',
  compact = false,
  icon: Icon,
  trailingIcon: TrailingIcon,
  disabled,
  style,
}: ButtonProps) {
  const scale = useSharedValue(1);
  const scaleStyle = useAnimatedStyle(() => ({
    transform: [{scale: scale.get()}],
  }));
  const color = LABEL_COLORS[variant];

  return (
    <Animated.View style={[style, scaleStyle]}>
      <Touchable
        disabled={disabled}
        onPress={() => onPress()}
        onPressIn={() => scale.set(withSpring(PRESSED_SCALE, SPRINGS.press))}
        onPressOut={() => scale.set(withSpring(1, SPRINGS.press))}
        style={[styles.button, styles[variant], compact && styles.compact]}
      >
        {Icon && <Icon size={20} color={color} />}
        <Typography
          variant="subheading"
          color={color}
          align="center"
          style={styles.label}
        >
          {label}
        </Typography>
        {TrailingIcon && <TrailingIcon size={20} color={color} />}
      </Touchable>
    </Animated.View>
  );
}

const styles = StyleSheet.create({
  button: {
    minHeight: BUTTON_HEIGHT,
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: SPACING.sm,
    paddingHorizontal: SPACING.lg,
    paddingVertical: SPACING.sm,
    borderRadius: RADII.button,
    borderWidth: BORDER_WIDTH,
    borderColor: COLORS.transparent,
  },
  compact: {minHeight: MIN_TOUCH_SIZE},
  label: {flexShrink: 1},
  primary: {backgroundColor: COLORS.primary},
  secondary: {backgroundColor: COLORS.panel, borderColor: COLORS.panelBorder},
  text: {backgroundColor: COLORS.transparent},
  danger: {backgroundColor: COLORS.wrong},
});
