import * as v from 'valibot';
import {MAX_RANK_INDEX} from '../config/grades';
import {TAG_IDS} from '../types/problem';
import {
  ATTEMPT_CONTEXTS,
  ATTEMPT_RESULTS,
  BOARD_THEME_IDS,
  DRILL_SIZES,
  DRILL_STATES,
  PROBLEM_STATES,
  START_GRADES,
  type AssessmentRun,
  type Attempt,
  type DrillSession,
  type LessonProgress,
  type ProblemState,
  type Profile,
} from '../types/records';

/** Every value is stored as the JSON of `{version, data}`. */
export const FORMAT_VERSION = 1;

export interface ValueFormat<T> {
  key: string;
  schema: v.GenericSchema<T>;
}

/** A list that is stored under the keys `<prefix>/0`, `<prefix>/1`, and so on. */
export interface ListFormat<T> {
  prefix: string;
  pageSize: number;
  itemSchema: v.GenericSchema<T>;
}

const count = v.pipe(v.number(), v.integer(), v.minValue(0));
const rankIndex = v.pipe(count, v.maxValue(MAX_RANK_INDEX));
const localDate = v.pipe(v.string(), v.isoDate());
const timestamp = v.pipe(v.string(), v.isoTimestamp());

// Start-up validates tens of thousands of ids and status fields. A predicate is
// faster than `v.array` and `v.tuple`, which copy each element.
const ids = v.custom<string[]>(
  input => Array.isArray(input) && input.every(id => typeof id === 'string'),
);

type StatusRow = [
  problemId: string,
  state: ProblemState,
  lastAttemptAt: string,
  firstTryCount: number,
  firstTrySolvedCount: number,
];

function isStatusRow(row: unknown): row is StatusRow {
  return (
    Array.isArray(row) &&
    typeof row[0] === 'string' &&
    PROBLEM_STATES.includes(row[1]) &&
    typeof row[2] === 'string' &&
    typeof row[3] === 'number' &&
    typeof row[4] === 'number'
  );
}

export const PROFILE: ValueFormat<Profile> = {
  key: 'profile',
  schema: v.object({
    isOnboarded: v.boolean(),
    startGrade: v.picklist(START_GRADES),
    currentRankIndex: v.nullable(rankIndex),
    drillSize: v.picklist(DRILL_SIZES),
    settings: v.object({
      boardTheme: v.picklist(BOARD_THEME_IDS),
      showCoordinates: v.boolean(),
      stoneSound: v.boolean(),
      autoAdvance: v.boolean(),
      confirmMoves: v.boolean(),
      hideTactics: v.boolean(),
    }),
    createdAt: timestamp,
  }),
};

export const LESSONS: ValueFormat<LessonProgress[]> = {
  key: 'lessons',
  schema: v.array(v.object({lessonId: v.string(), readAt: timestamp})),
};

export const FAVORITES: ValueFormat<string[]> = {key: 'favorites', schema: ids};

/** Exists from the start of a reset until all progress keys are removed. */
export const RESET_MARKER: ValueFormat<true> = {
  key: 'reset',
  schema: v.literal(true),
};

const statusCacheSchema = v.object({
  pageCount: count,
  rows: v.custom<StatusRow[]>(
    input => Array.isArray(input) && input.every(isStatusRow),
  ),
  recentDays: v.array(
    v.object({date: localDate, solvedIds: ids, unsolvedIds: ids}),
  ),
});

/** The summary of the first `pageCount` attempt pages. */
export type StatusCache = v.InferOutput<typeof statusCacheSchema>;

export const STATUS_CACHE: ValueFormat<StatusCache> = {
  key: 'statuses',
  schema: statusCacheSchema,
};

export const ATTEMPTS: ListFormat<Attempt> = {
  prefix: 'attempts',
  pageSize: 100,
  itemSchema: v.object({
    id: v.string(),
    problemId: v.string(),
    startedAt: timestamp,
    endedAt: timestamp,
    date: localDate,
    durationMs: v.number(),
    result: v.picklist(ATTEMPT_RESULTS),
    moves: v.array(v.object({x: v.number(), y: v.number()})),
    context: v.picklist(ATTEMPT_CONTEXTS),
    sessionId: v.optional(v.string()),
  }),
};

export const DRILLS: ListFormat<DrillSession> = {
  prefix: 'drills',
  pageSize: 100,
  itemSchema: v.object({
    id: v.string(),
    date: localDate,
    focusTag: v.picklist(TAG_IDS),
    problemIds: ids,
    state: v.picklist(DRILL_STATES),
    remainingIds: ids,
    solvedCount: count,
    durationMs: v.number(),
  }),
};

const runProgressEntries = {
  id: v.string(),
  startedAt: timestamp,
  lastActiveAt: timestamp,
  startRankIndex: rankIndex,
  itemIds: ids,
  answers: v.array(
    v.object({problemId: v.string(), correct: v.boolean(), ms: v.number()}),
  ),
};

export const RUNS: ListFormat<AssessmentRun> = {
  prefix: 'runs',
  pageSize: 20,
  itemSchema: v.variant('state', [
    v.object({
      ...runProgressEntries,
      state: v.picklist(['running', 'abandoned']),
    }),
    v.object({
      ...runProgressEntries,
      state: v.literal('finished'),
      finishedAt: timestamp,
      date: localDate,
      rankIndex,
      categoryScores: v.object({
        calculation: count,
        shape: count,
        strategy: count,
      }),
      weakTags: v.array(v.picklist(TAG_IDS)),
    }),
  ]),
};
