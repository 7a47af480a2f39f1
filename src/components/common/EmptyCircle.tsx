import {StyleSheet, View} from 'react-native';
import {RADII} from '../../config/theme';

interface EmptyCircleProps {
  color: string;
}

/** The "not done" mark of a list row. A view is cheaper than an SVG icon. */
export function EmptyCircle({color}: EmptyCircleProps) {
  return <View style={[styles.circle, {borderColor: color}]} />;
}

const styles = StyleSheet.create({
  circle: {
    width: 20,
    height: 20,
    margin: 1,
    borderWidth: 2,
    borderRadius: RADII.pill,
  },
});
