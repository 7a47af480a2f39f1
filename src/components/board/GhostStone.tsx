import {StyleSheet, View} from 'react-native';
import type {BoardPalette} from '../../config/theme';
import type {Color, Point} from '../../types/go';
import type {BoardGeometry} from './boardGeometry';
import {LIFTED_STONE_SCALE, StoneSprite} from './StoneSprite';

interface GhostStoneProps {
  point: Point;
  color: Color;
  /** Makes the stone opaque: the move is played, but not yet in the drawn position. */
  isPlaced: boolean;
  geometry: BoardGeometry;
  palette: BoardPalette;
}

/** The stone under the player's finger. */
export function GhostStone({
  point: {x, y},
  color,
  isPlaced,
  geometry,
  palette,
}: GhostStoneProps) {
  // Built from `x` and `y`, so that an equal `point` on release does not redraw the SVG.
  const stones =
    color === 'B' ? {black: [{x, y}], white: []} : {black: [], white: [{x, y}]};
  return (
    <View
      aria-hidden
      collapsable={false}
      testID={isPlaced ? 'placed-stone' : 'ghost-stone'}
      style={[styles.layer, !isPlaced && styles.translucent]}
    >
      <StoneSprite
        stones={stones}
        geometry={geometry}
        palette={palette}
        style={styles.lifted}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  layer: {position: 'absolute', inset: 0, pointerEvents: 'none'},
  translucent: {opacity: 0.6},
  lifted: {transform: [{scale: LIFTED_STONE_SCALE}]},
});
