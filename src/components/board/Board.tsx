import {useEffect, useMemo} from 'react';
import {useTranslation} from 'react-i18next';
import {StyleSheet, View} from 'react-native';
import Animated, {
  useAnimatedStyle,
  useSharedValue,
  withSequence,
  withTiming,
} from 'react-native-reanimated';
import {BOARD_PALETTES} from '../../config/theme';
import {useSettings} from '../../hooks/useRecords';
import type {BoardMark} from '../../types/board';
import type {Position, Viewport} from '../../types/go';
import type {BoardThemeId} from '../../types/records';
import {DeferredMount} from '../common/DeferredMount';
import {fitBoard} from './boardGeometry';
import {InputLayer, type BoardInput} from './InputLayer';
import {MarkLayer} from './MarkLayer';
import {PositionLayer} from './PositionLayer';

const SHAKE_OFFSETS = [-9, 8, -6, 4, 0];
const SHAKE_STEP_MS = 60;

export interface BoardProps {
  position: Position;
  viewport: Viewport;
  maxWidth: number;
  maxHeight: number;
  marks?: readonly BoardMark[];
  /** Without it the board is a static diagram. */
  input?: BoardInput;
  /** The board shakes each time this increases. */
  shakeCount?: number;
  /** The accessible name. */
  label?: string;
  /** Defaults to the player's setting. */
  themeId?: BoardThemeId;
  /** Defaults to the player's setting. */
  showCoordinates?: boolean;
}

/** Draws a position and reports selected points. It applies no rules. */
export function Board({
  position,
  viewport,
  maxWidth,
  maxHeight,
  marks = [],
  input,
  shakeCount = 0,
  label,
  themeId,
  showCoordinates,
}: BoardProps) {
  const {t} = useTranslation('board');
  const settings = useSettings();
  const palette = BOARD_PALETTES[themeId ?? settings.boardTheme];
  const showsCoordinates = showCoordinates ?? settings.showCoordinates;
  const boardSize = position.size;
  const geometry = useMemo(
    () =>
      fitBoard({boardSize, viewport, maxWidth, maxHeight, showsCoordinates}),
    [boardSize, viewport, maxWidth, maxHeight, showsCoordinates],
  );

  const offset = useSharedValue(0);
  const shakeStyle = useAnimatedStyle(() => ({
    transform: [{translateX: offset.get()}],
  }));
  useEffect(() => {
    if (shakeCount > 0) {
      const steps = SHAKE_OFFSETS.map(x =>
        withTiming(x, {duration: SHAKE_STEP_MS}),
      );
      offset.set(withSequence(...steps));
    }
  }, [shakeCount, offset]);

  const drawing = {position, geometry, palette};
  return (
    <Animated.View
      testID="board"
      accessible={!input}
      role={input ? 'group' : 'img'}
      aria-label={label ?? t('name')}
      style={[{width: geometry.width, height: geometry.height}, shakeStyle]}
    >
      <View aria-hidden style={styles.drawing}>
        <PositionLayer {...drawing} />
        {marks.length > 0 && <MarkLayer marks={marks} {...drawing} />}
      </View>
      {input && (
        <DeferredMount>
          <InputLayer
            {...input}
            {...drawing}
            marks={marks}
            confirmsMoves={settings.confirmMoves}
          />
        </DeferredMount>
      )}
    </Animated.View>
  );
}

const styles = StyleSheet.create({
  drawing: {pointerEvents: 'none'},
});
