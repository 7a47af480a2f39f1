import range from 'lodash-es/range';
import {memo, useId} from 'react';
import {Defs, G, LinearGradient, Path, Rect, Stop} from 'react-native-svg';
import {RADII, type BoardPalette} from '../../config/theme';
import {createSeededRandom} from '../../utils/random';
import {BoardCoordinates} from './BoardCoordinates';
import {
  getDiscsPath,
  getGridPaths,
  listStarPoints,
  type BoardGeometry,
} from './boardGeometry';

const GRAIN_SPACING = 9;
const GRAIN_SEED = 1;

function getGrainPath({width, height}: BoardGeometry): string {
  const random = createSeededRandom(GRAIN_SEED);
  const addJitter = (x: number) =>
    Math.round(x + (random() - 0.5) * GRAIN_SPACING);
  const third = Math.floor(height / 3);
  return range(RADII.button, width - RADII.button, GRAIN_SPACING)
    .map(addJitter)
    .map(
      x =>
        `M${x} 0C${addJitter(x)} ${third} ${addJitter(x)} ${2 * third} ${x} ${3 * third}`,
    )
    .join('');
}

interface BoardSurfaceProps {
  geometry: BoardGeometry;
  palette: BoardPalette;
}

/** The empty board, as SVG elements. */
export const BoardSurface = memo(function BoardSurfaceView({
  geometry,
  palette,
}: BoardSurfaceProps) {
  const gradientId = useId();
  const {width, height, cellSize, gutters} = geometry;
  const {lines, edges} = getGridPaths(geometry);
  const lineWidth = Math.max(0.7, cellSize / 44);
  const starRadius = Math.max(1.8, cellSize * 0.08);

  return (
    <G>
      <Defs>
        <LinearGradient id={gradientId} x1="0" y1="0" x2="1" y2="1">
          <Stop offset="0" stopColor={palette.surfaceLight} />
          <Stop offset="1" stopColor={palette.surfaceDark} />
        </LinearGradient>
      </Defs>
      <Rect
        width={width}
        height={height}
        rx={Math.min(RADII.button, cellSize * 0.7)}
        fill={`url(#${gradientId})`}
      />
      {palette.hasGrain && (
        <Path
          d={getGrainPath(geometry)}
          fill="none"
          stroke={palette.line}
          strokeWidth={1.4}
          opacity={0.04}
        />
      )}
      <Path d={lines} stroke={palette.line} strokeWidth={lineWidth} />
      <Path
        d={edges}
        stroke={palette.line}
        strokeWidth={lineWidth * 2.4}
        strokeLinecap="square"
      />
      <Path
        d={getDiscsPath(geometry, listStarPoints(geometry), starRadius)}
        fill={palette.line}
      />
      {gutters.left + gutters.right > 0 && (
        <BoardCoordinates geometry={geometry} color={palette.line} />
      )}
    </G>
  );
});
