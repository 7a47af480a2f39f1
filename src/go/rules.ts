import type {Color, MoveResult, Point, Position} from '../types/go';
import {
  formatPoint,
  getNeighbors,
  isOnBoard,
  isSamePoint,
  toCellIndex,
} from './points';
import {getOpponent, getStone, traceChain} from './position';

/** Plays a move under the rules of capture, no suicide and simple ko. */
export function playMove(
  position: Position,
  color: Color,
  point: Point,
): MoveResult {
  const {size, ko} = position;
  if (!isOnBoard(point, size)) {
    return {legal: false, reason: 'off-board'};
  }
  if (getStone(position, point)) {
    return {legal: false, reason: 'occupied'};
  }
  if (ko?.color === color && isSamePoint(ko.point, point)) {
    return {legal: false, reason: 'ko'};
  }

  const opponent = getOpponent(color);
  const cells = position.cells.slice();
  const next: Position = {size, cells, ko: null};
  cells[toCellIndex(point, size)] = color;

  const captured: Point[] = [];
  for (const neighbor of getNeighbors(point, size)) {
    if (getStone(next, neighbor) !== opponent) {
      continue;
    }
    const chain = traceChain(next, neighbor, 1);
    if (chain.liberties.length === 0) {
      for (const stone of chain.stones) {
        cells[toCellIndex(stone, size)] = null;
        captured.push(stone);
      }
    }
  }

  // A single stone is always traced in full, which is all that the ko test needs.
  const {stones, liberties} = traceChain(next, point, 1);
  if (liberties.length === 0) {
    return {legal: false, reason: 'suicide'};
  }
  const startsKo =
    captured.length === 1 && stones.length === 1 && liberties.length === 1;
  return {
    legal: true,
    position: startsKo
      ? {size, cells, ko: {point: captured[0], color: opponent}}
      : next,
    captured,
  };
}

/** Plays a move that is known to be legal. Throws if it is not. */
export function applyMove(
  position: Position,
  color: Color,
  point: Point,
): Position {
  const result = playMove(position, color, point);
  if (!result.legal) {
    throw new Error(
      `Illegal move ${color} ${formatPoint(point, position.size)}: ${result.reason}`,
    );
  }
  return result.position;
}
