import times from 'lodash-es/times';
import {getGradeOfRank, MAX_RANK_INDEX} from '../config/grades';
import {PROMPT_DEFINITIONS} from '../config/prompts';
import {listViewportPoints} from '../go/points';
import {BOARD_SIZES, type Point, type Viewport} from '../types/go';
import {
  CATEGORIES,
  OUTCOMES,
  PROMPTS,
  TAG_IDS,
  type MoveNode,
  type Problem,
  type ProblemStatement,
  type ProblemSummary,
} from '../types/problem';
import type {Reason} from '../types/reason';
import {IntegerReader} from './integerCodec';
import {NODE_KIND_COUNT, NODE_KINDS, PROBLEM_ID_LENGTH} from './packedFormat';

const INTEGER_LIMIT = 1_000_000;
const MAX_TREE_DEPTH = 200;

export function decodeSummary(packed: string): ProblemSummary {
  const reader = new IntegerReader(packed.slice(PROBLEM_ID_LENGTH));
  const number = reader.readInteger(INTEGER_LIMIT);
  const difficulty = reader.readInteger(MAX_RANK_INDEX + 1);
  const [assessmentCategory] = reader.readList(() =>
    reader.readItem(CATEGORIES),
  );
  const tags = reader.readList(() => reader.readItem(TAG_IDS));
  reader.assertEnd();
  const id = packed.slice(0, PROBLEM_ID_LENGTH);
  return {
    id,
    number,
    grade: getGradeOfRank(difficulty),
    difficulty,
    tags,
    assessmentCategory,
  };
}

function readViewport(reader: IntegerReader, boardSize: number): Viewport {
  return {
    x0: reader.readInteger(boardSize),
    y0: reader.readInteger(boardSize),
    x1: reader.readInteger(boardSize),
    y1: reader.readInteger(boardSize),
  };
}

function readStatement(reader: IntegerReader): ProblemStatement {
  const boardSize = reader.readItem(BOARD_SIZES);
  const viewport = readViewport(reader, boardSize);
  const points = listViewportPoints(viewport);
  const readPoints = () => reader.readList(() => reader.readItem(points));
  return {
    boardSize,
    viewport,
    toPlay: reader.readItem(['B', 'W'] as const),
    prompt: reader.readItem(PROMPTS),
    outcome: reader.readItem(OUTCOMES),
    setup: {black: readPoints(), white: readPoints()},
    target: readPoints(),
  };
}

function readTree(
  reader: IntegerReader,
  points: readonly Point[],
  reasons: readonly Reason[],
): MoveNode {
  function readNode(move: Point | null, depth: number): MoveNode {
    if (depth > MAX_TREE_DEPTH) {
      throw new Error(`Tree depth exceeds ${MAX_TREE_DEPTH}`);
    }
    const header = reader.readInteger(INTEGER_LIMIT);
    const {isLeaf, correct} = NODE_KINDS[header % NODE_KIND_COUNT];
    const payload = Math.floor(header / NODE_KIND_COUNT);
    if (payload >= (isLeaf ? reasons.length : points.length)) {
      throw new Error(
        `Node payload ${payload} at depth ${depth} is out of range`,
      );
    }
    if (isLeaf) {
      return {move, correct, reason: reasons[payload], children: []};
    }
    const children = times(payload, () =>
      readNode(reader.readItem(points), depth + 1),
    );
    return {move, correct, children};
  }
  return readNode(null, 0);
}

/** Decodes the position and task, which precede the tree in a packed problem. */
export function decodeStatement(packed: string): ProblemStatement {
  return readStatement(new IntegerReader(packed));
}

export function decodeProblem(
  summary: ProblemSummary,
  packed: string,
  reasonCodes: readonly string[],
): Problem {
  const reader = new IntegerReader(packed);
  const statement = readStatement(reader);
  const points = listViewportPoints(statement.viewport);
  const tacticMoves = reader.readList(() => ({
    tag: reader.readItem(TAG_IDS),
    moveNumber: reader.readInteger(MAX_TREE_DEPTH),
  }));
  const reasons = reader.readList(() => ({
    code: reader.readItem(reasonCodes),
    points: reader.readList(() => reader.readItem(points)),
    count: reader.readList(() => reader.readInteger(INTEGER_LIMIT))[0],
  }));
  const tree = readTree(reader, points, reasons);
  reader.assertEnd();
  return {
    ...summary,
    ...statement,
    goal: PROMPT_DEFINITIONS[statement.prompt].goal,
    tacticMoves,
    tree,
  };
}
