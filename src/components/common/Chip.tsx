import {StyleSheet} from 'react-native';
import {
  COLORS,
  MAX_CONTROL_FONT_SCALE,
  MIN_TOUCH_SIZE,
  RADII,
} from '../../config/theme';
import type {IconComponent} from './iconComponent';
import {Touchable} from './Touchable';
import {Typography} from './Typography';

const PADDING = 14;
const ICON_SIZE = 16;
const PADDING_WITH_ICON = PADDING + ICON_SIZE + 5;

interface ChipProps {
  label: string;
  onPress: () => void;
  onLongPress?: () => void;
  /** When defined, the chip is a checkbox with this state; otherwise a button. */
  selected?: boolean;
  icon?: IconComponent;
  trailingIcon?: IconComponent;
  accessibleName?: string;
}

export function Chip({
  label,
  onPress,
  onLongPress,
  selected,
  icon: Icon,
  trailingIcon: TrailingIcon,
  accessibleName,
}: ChipProps) {
  const color = selected ? COLORS.textOnAccent : COLORS.text;
  return (
    <Touchable
      role={selected === undefined ? 'button' : 'checkbox'}
      aria-checked={selected}
      aria-label={accessibleName}
      onPress={() => onPress()}
      onLongPress={onLongPress}
      style={styles.target}
    >
      <Typography
        variant="label"
        color={color}
        numberOfLines={1}
        maxFontSizeMultiplier={MAX_CONTROL_FONT_SCALE}
        style={[
          styles.pill,
          selected && styles.selected,
          Icon && styles.withIcon,
          TrailingIcon && styles.withTrailingIcon,
        ]}
      >
        {label}
      </Typography>
      {Icon && <Icon size={ICON_SIZE} color={color} style={styles.icon} />}
      {TrailingIcon && (
        <TrailingIcon
          size={ICON_SIZE}
          color={color}
          style={styles.trailingIcon}
        />
      )}
    </Touchable>
  );
}

const styles = StyleSheet.create({
  target: {
    minHeight: MIN_TOUCH_SIZE,
    minWidth: MIN_TOUCH_SIZE,
    justifyContent: 'center',
  },
  pill: {
    paddingHorizontal: PADDING,
    paddingVertical: 7,
    borderRadius: RADII.pill,
    backgroundColor: COLORS.panelBorder,
  },
  selected: {backgroundColor: COLORS.accent},
  withIcon: {paddingLeft: PADDING_WITH_ICON},
  withTrailingIcon: {paddingRight: PADDING_WITH_ICON},
  icon: {position: 'absolute', left: PADDING},
  trailingIcon: {position: 'absolute', right: PADDING},
});
