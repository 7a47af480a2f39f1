import {Circle, G, Path, Rect, Text} from 'react-native-svg';
import {BOARD_MARK_COLORS, type BoardPalette} from '../../config/theme';
import type {BoardMark} from '../../types/board';
import type {Color} from '../../types/go';
import {getCenteredTextProps} from './boardFont';

/** Shapes are drawn around the origin, in a cell of this many units. */
export const MARK_CELL_UNITS = 100;

const {light, dark, correct, wrong, hint, variation} = BOARD_MARK_COLORS;

interface MarkShapeProps {
  mark: BoardMark;
  /** The stone under the mark. */
  stone: Color | null;
  palette: BoardPalette;
}

export function MarkShape({mark, stone, palette}: MarkShapeProps) {
  const color = stone === 'B' ? light : dark;
  const gridCover = stone ? null : <Circle r={34} fill={palette.surface} />;

  switch (mark.kind) {
    case 'triangle':
      return (
        <G>
          {gridCover}
          <Path d="M0 -26L23 14H-23Z" stroke={color} />
        </G>
      );
    case 'square':
      return (
        <G>
          {gridCover}
          <Path d="M-20 -20H20V20H-20Z" stroke={color} />
        </G>
      );
    case 'circle':
      return (
        <G>
          {gridCover}
          <Circle r={23} stroke={color} />
        </G>
      );
    case 'cross':
      return (
        <G>
          {gridCover}
          <Path d="M-18 -18L18 18M18 -18L-18 18" stroke={color} />
        </G>
      );
    case 'lastMove':
      return <Circle r={13} fill={color} />;
    case 'ko':
      return (
        <Path d="M-22 -22H22V22H-22Z" fill={palette.surface} stroke={dark} />
      );
    case 'hint':
      return (
        <G>
          <Circle r={38} fill={hint} fillOpacity={0.25} stroke={hint} />
          <Circle r={14} fill={hint} />
        </G>
      );
    case 'correct':
      return (
        <G>
          <Circle r={33} fill={correct} />
          <Path d="M-15 1L-4 12L15 -11" stroke={light} />
        </G>
      );
    case 'wrong':
      return (
        <Path d="M-14 -14L14 14M14 -14L-14 14" stroke={wrong} strokeWidth={9} />
      );
    case 'variation':
      return (
        <G>
          <Circle r={33} fill={variation} />
          <Text {...getCenteredTextProps(46)} y={-3} fill={light}>
            {mark.text}
          </Text>
        </G>
      );
    case 'label':
      return (
        <G>
          {gridCover}
          <Text
            {...getCenteredTextProps(mark.text.length > 2 ? 40 : 54)}
            fill={color}
          >
            {mark.text}
          </Text>
        </G>
      );
    case 'territory':
      return (
        <Rect
          x={-17}
          y={-17}
          width={34}
          height={34}
          rx={6}
          fill={mark.color === 'B' ? dark : light}
          stroke={dark}
          strokeWidth={2}
        />
      );
  }
}
