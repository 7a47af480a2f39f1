import {startTransition, useMemo, useOptimistic, useState} from 'react';
import {StyleSheet, View} from 'react-native';
import {Gesture, GestureDetector} from 'react-native-gesture-handler';
import type {BoardPalette} from '../../config/theme';
import {useScreenReaderEnabled} from '../../hooks/useScreenReaderEnabled';
import {useStableCallback} from '../../hooks/useStableCallback';
import {isSamePoint} from '../../go/points';
import {getStone} from '../../go/position';
import type {BoardMark} from '../../types/board';
import type {Color, Point, Position} from '../../types/go';
import {AimGuides} from './AimGuides';
import {findNearestPoint, type BoardGeometry} from './boardGeometry';
import {GhostStone} from './GhostStone';
import {PointButtons} from './PointButtons';

const MIN_SINGLE_TAP_CELL_SIZE = 24;
const MAX_TAP_DISTANCE = 12;
const MAX_TAP_DURATION_MS = 60_000;

export interface BoardInput {
  /** The color of the ghost stone. */
  color: Color;
  isLocked?: boolean;
  /**
   * Reports any selected point, legal or not, and returns whether a stone was
   * played. It runs in a transition, so it can be called again before a render.
   */
  onSelectPoint: (point: Point) => boolean;
}

interface InputLayerProps extends BoardInput {
  position: Position;
  marks: readonly BoardMark[];
  geometry: BoardGeometry;
  palette: BoardPalette;
  confirmsMoves: boolean;
}

export function InputLayer({
  color,
  isLocked = false,
  onSelectPoint,
  position,
  marks,
  geometry,
  palette,
  confirmsMoves,
}: InputLayerProps) {
  const isScreenReaderEnabled = useScreenReaderEnabled();
  const [pressedPoint, setPressedPoint] = useState<Point | null>(null);
  const [pending, setPending] = useState<{
    point: Point;
    position: Position;
  } | null>(null);
  const pendingPoint = pending?.position === position ? pending.point : null;
  // Shows a move at once. It reverts to null when the new position is rendered.
  const [placedPoint, setPlacedPoint] = useOptimistic<Point | null>(null);
  const requiresTwoTaps =
    confirmsMoves || geometry.cellSize < MIN_SINGLE_TAP_CELL_SIZE;

  const selectPoint = useStableCallback((point: Point) => {
    setPending(null);
    startTransition(() => {
      if (!isLocked && onSelectPoint(point)) {
        setPlacedPoint(point);
      }
    });
  });

  const handleTap = useStableCallback((point: Point) => {
    const isConfirmed =
      pendingPoint !== null && isSamePoint(pendingPoint, point);
    if (requiresTwoTaps && !isConfirmed && !getStone(position, point)) {
      setPending({point, position});
    } else {
      selectPoint(point);
    }
  });

  const tap = useMemo(
    () =>
      Gesture.Tap()
        .runOnJS(true)
        .maxDistance(MAX_TAP_DISTANCE)
        .maxDuration(MAX_TAP_DURATION_MS)
        .onBegin(event => setPressedPoint(findNearestPoint(geometry, event)))
        .onEnd((event, isSuccessful) => {
          if (isSuccessful) {
            handleTap(findNearestPoint(geometry, event));
          }
        })
        .onFinalize(() => setPressedPoint(null)),
    [geometry, handleTap],
  );

  const ghostPoint = isLocked
    ? null
    : (placedPoint ?? pressedPoint ?? pendingPoint);
  return (
    <>
      <GestureDetector gesture={tap} touchAction="pan-y">
        <View collapsable={false} style={StyleSheet.absoluteFill}>
          {isScreenReaderEnabled && (
            <PointButtons
              position={position}
              marks={marks}
              geometry={geometry}
              onActivate={selectPoint}
            />
          )}
        </View>
      </GestureDetector>
      {ghostPoint && !getStone(position, ghostPoint) && (
        <>
          {requiresTwoTaps && !placedPoint && (
            <AimGuides point={ghostPoint} geometry={geometry} />
          )}
          <GhostStone
            point={ghostPoint}
            color={color}
            isPlaced={placedPoint !== null}
            geometry={geometry}
            palette={palette}
          />
        </>
      )}
    </>
  );
}
