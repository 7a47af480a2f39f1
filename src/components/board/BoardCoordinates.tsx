import clamp from 'lodash-es/clamp';
import range from 'lodash-es/range';
import {G, Text} from 'react-native-svg';
import {FONTS} from '../../config/theme';
import {formatColumn, formatRow} from '../../go/points';
import {getCenteredTextProps} from './boardFont';
import {getPointCenter, type BoardGeometry} from './boardGeometry';

interface BoardCoordinatesProps {
  geometry: BoardGeometry;
  color: string;
}

export function BoardCoordinates({geometry, color}: BoardCoordinatesProps) {
  const {boardSize, viewport, width, height, cellSize, gutters} = geometry;
  const {x0, y0, x1, y1} = viewport;
  const inset = (gutters.left + gutters.right) / 2 + cellSize * 0.09;
  const rowLabelX = gutters.left > 0 ? inset : width - inset;
  const columnLabelY = gutters.top > 0 ? inset : height - inset;
  const fontSize = clamp(Math.round(cellSize * 0.48), 8, 13);

  return (
    <G {...getCenteredTextProps(fontSize, FONTS.regular)} fill={color}>
      {range(x0, x1 + 1).map(x => (
        <Text
          key={x}
          x={getPointCenter(geometry, {x, y: y0}).x}
          y={columnLabelY}
        >
          {formatColumn(x)}
        </Text>
      ))}
      {range(y0, y1 + 1).map(y => (
        <Text key={y} x={rowLabelX} y={getPointCenter(geometry, {x: x0, y}).y}>
          {formatRow(y, boardSize)}
        </Text>
      ))}
    </G>
  );
}
