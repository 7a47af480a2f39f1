import type {
  BoardSize,
  Chain,
  Color,
  Point,
  Position,
  Setup,
} from '../types/go';
import {fromCellIndex, getNeighbors, isOnBoard, toCellIndex} from './points';

export function getOpponent(color: Color): Color {
  return color === 'B' ? 'W' : 'B';
}

export function createPosition(size: BoardSize, setup: Setup): Position {
  const cells = new Array<Color | null>(size * size).fill(null);
  for (const point of setup.black) {
    cells[toCellIndex(point, size)] = 'B';
  }
  for (const point of setup.white) {
    cells[toCellIndex(point, size)] = 'W';
  }
  return {size, cells, ko: null};
}

/** The stone at `point`, or null when it is empty or off the board. */
export function getStone({size, cells}: Position, point: Point): Color | null {
  return isOnBoard(point, size) ? cells[toCellIndex(point, size)] : null;
}

export function listStones({size, cells}: Position, color: Color): Point[] {
  const stones: Point[] = [];
  cells.forEach((cell, index) => {
    if (cell === color) {
      stones.push(fromCellIndex(index, size));
    }
  });
  return stones;
}

export function getSetup(position: Position): Setup {
  return {black: listStones(position, 'B'), white: listStones(position, 'W')};
}

/** The chain that contains the stone at `start`. */
export function getChain(position: Position, start: Point): Chain {
  return traceChain(position, start, Infinity);
}

/** Visits the chain at `start`, stone by stone, until `libertyCount` liberties are found. */
export function traceChain(
  {size, cells}: Position,
  start: Point,
  libertyCount: number,
): Chain {
  const startIndex = toCellIndex(start, size);
  const color = cells[startIndex];
  const stones = [start];
  const liberties: Point[] = [];
  const visited = new Set([startIndex]);
  for (
    let next = 0;
    next < stones.length && liberties.length < libertyCount;
    next++
  ) {
    for (const neighbor of getNeighbors(stones[next], size)) {
      const index = toCellIndex(neighbor, size);
      if (visited.has(index)) {
        continue;
      }
      visited.add(index);
      if (cells[index] === null) {
        liberties.push(neighbor);
      } else if (cells[index] === color) {
        stones.push(neighbor);
      }
    }
  }
  return {stones, liberties};
}

/** The distinct chains that have a stone on one of `points`. */
export function getChains(
  position: Position,
  points: readonly Point[],
): Chain[] {
  const chains: Chain[] = [];
  const visited = new Set<number>();
  for (const point of points) {
    if (
      getStone(position, point) &&
      !visited.has(toCellIndex(point, position.size))
    ) {
      const chain = getChain(position, point);
      chain.stones.forEach(stone =>
        visited.add(toCellIndex(stone, position.size)),
      );
      chains.push(chain);
    }
  }
  return chains;
}
