import type {ComponentProps} from 'react';
import {StyleSheet} from 'react-native';
import Animated from 'react-native-reanimated';
import Svg from 'react-native-svg';
import type {BoardPalette} from '../../config/theme';
import type {Setup} from '../../types/go';
import {getPointCenter, type BoardGeometry} from './boardGeometry';
import {Stones} from './Stones';

/** The scale of a stone that is held above the board. */
export const LIFTED_STONE_SCALE = 1.22;

/** The rectangle in dp that contains `stones` and their shadows. */
function getBounds(geometry: BoardGeometry, stones: Setup) {
  const centers = [...stones.black, ...stones.white].map(point =>
    getPointCenter(geometry, point),
  );
  const xs = centers.map(center => center.x);
  const ys = centers.map(center => center.y);
  const padding = geometry.cellSize * 0.6;
  const left = Math.floor(Math.min(...xs) - padding);
  const top = Math.floor(Math.min(...ys) - padding);
  return {
    left,
    top,
    width: Math.ceil(Math.max(...xs) + padding) - left,
    height: Math.ceil(Math.max(...ys) + padding) - top,
  };
}

interface StoneSpriteProps {
  testID?: string;
  /** Must hold at least one stone. */
  stones: Setup;
  geometry: BoardGeometry;
  palette: BoardPalette;
  style: ComponentProps<typeof Animated.View>['style'];
}

/** Draws `stones` in a view of their own, which can change without redrawing the board. */
export function StoneSprite({
  testID,
  stones,
  geometry,
  palette,
  style,
}: StoneSpriteProps) {
  const {left, top, width, height} = getBounds(geometry, stones);
  return (
    <Animated.View testID={testID} style={[styles.sprite, {left, top}, style]}>
      <Svg
        width={width}
        height={height}
        viewBox={`${left} ${top} ${width} ${height}`}
      >
        <Stones stones={stones} geometry={geometry} palette={palette} />
      </Svg>
    </Animated.View>
  );
}

const styles = StyleSheet.create({
  sprite: {position: 'absolute'},
});
