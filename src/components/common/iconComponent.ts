import type {ComponentType} from 'react';
import type {StyleProp, ViewStyle} from 'react-native';

/** The type of a default export of `lucide-react-native/icons/*`. */
export type IconComponent = ComponentType<{
  size?: number;
  color?: string;
  fill?: string;
  style?: StyleProp<ViewStyle>;
  strokeWidth?: number;
}>;
