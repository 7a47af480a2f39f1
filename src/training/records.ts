import findLast from 'lodash-es/findLast';
import findLastIndex from 'lodash-es/findLastIndex';
import {EMPTY_PROGRESS} from '../config/defaults';
import type {
  AssessmentRun,
  Attempt,
  AttemptDraft,
  DrillSession,
  FinishedRun,
  Profile,
  Records,
  Settings,
  Timestamp,
} from '../types/records';
import type {Clock} from '../types/services';
import {toTimestamp} from '../utils/dates';
import type {Random} from '../utils/random';
import {createUuid} from '../utils/uuid';
import {summarizeAttempts} from './status';

/** Completes `draft` as an attempt that ends now. */
export function createAttempt(
  draft: AttemptDraft,
  clock: Clock,
  random: Random,
): Attempt {
  const epochMs = clock.getEpochMs();
  const durationMs = Math.round(draft.durationMs);
  return {
    ...draft,
    id: createUuid(random),
    durationMs,
    startedAt: toTimestamp(epochMs - durationMs),
    endedAt: toTimestamp(epochMs),
    date: clock.getLocalDate(),
  };
}

function hasAnswer(run: AssessmentRun, problemId: string): boolean {
  return run.answers.some(answer => answer.problemId === problemId);
}

function addDrillAnswer(drill: DrillSession, attempt: Attempt): DrillSession {
  const {problemId, result, durationMs} = attempt;
  if (result === 'abandoned' || !drill.remainingIds.includes(problemId)) {
    return drill;
  }
  const remainingIds = drill.remainingIds.filter(id => id !== problemId);
  return {
    ...drill,
    remainingIds,
    state: remainingIds.length === 0 ? 'done' : 'inProgress',
    solvedCount: drill.solvedCount + Number(result === 'solved'),
    durationMs: drill.durationMs + durationMs,
  };
}

function addRunAnswer(run: AssessmentRun, attempt: Attempt): AssessmentRun {
  const {problemId, result, durationMs, endedAt} = attempt;
  if (run.state !== 'running' || hasAnswer(run, problemId)) {
    return run;
  }
  const answers = [
    ...run.answers,
    {problemId, correct: result === 'solved', ms: durationMs},
  ];
  return {
    ...run,
    answers,
    itemIds: answers.map(answer => answer.problemId),
    lastActiveAt: endedAt,
  };
}

function addSessionAnswers<Session extends {id: string}>(
  sessions: readonly Session[],
  attempts: readonly Attempt[],
  addAnswer: (session: Session, attempt: Attempt) => Session,
): readonly Session[] {
  const updated = [...sessions];
  for (const attempt of attempts) {
    const index = attempt.sessionId
      ? findLastIndex(updated, session => session.id === attempt.sessionId)
      : -1;
    if (index >= 0) {
      updated[index] = addAnswer(updated[index], attempt);
    }
  }
  return updated;
}

/**
 * Applies `attempts` to the statuses, drills and runs. A session ignores an
 * answer that it already has, so the log can be replayed over saved sessions.
 */
export function applyAttempts(
  records: Records,
  attempts: readonly Attempt[],
): Records {
  return {
    ...records,
    ...summarizeAttempts(records, attempts),
    drills: addSessionAnswers(records.drills, attempts, addDrillAnswer),
    runs: addSessionAnswers(records.runs, attempts, addRunAnswer),
  };
}

/** An assessment item accepts one attempt, even if a tap races the timeout. */
export function isDuplicateAnswer(records: Records, attempt: Attempt): boolean {
  return records.runs.some(
    run => run.id === attempt.sessionId && hasAnswer(run, attempt.problemId),
  );
}

export function isFinishedRun(run: AssessmentRun): run is FinishedRun {
  return run.state === 'finished';
}

export function findLastFinishedRun(records: Records): FinishedRun | undefined {
  return findLast(records.runs, isFinishedRun);
}

export function mergeProfile(
  records: Records,
  changes: Partial<Profile>,
): Records {
  return {...records, profile: {...records.profile, ...changes}};
}

export function mergeSettings(
  records: Records,
  changes: Partial<Settings>,
): Records {
  return mergeProfile(records, {
    settings: {...records.profile.settings, ...changes},
  });
}

/** Sets the profile's rank from the runs, which are its source of truth. */
export function syncRank(records: Records): Records {
  const currentRankIndex = findLastFinishedRun(records)?.rankIndex ?? null;
  return currentRankIndex === records.profile.currentRankIndex
    ? records
    : mergeProfile(records, {currentRankIndex});
}

export function setFavorite(
  records: Records,
  problemId: string,
  isFavorite: boolean,
): Records {
  const favoriteIds = new Set(records.favoriteIds);
  if (isFavorite) {
    favoriteIds.add(problemId);
  } else {
    favoriteIds.delete(problemId);
  }
  return {...records, favoriteIds};
}

/** Keeps the first `readAt` of a lesson that is read again. */
export function addLessonMark(
  records: Records,
  lessonId: string,
  readAt: Timestamp,
): Records {
  return records.lessons.some(lesson => lesson.lessonId === lessonId)
    ? records
    : {...records, lessons: [...records.lessons, {lessonId, readAt}]};
}

export function clearProgress(records: Records): Records {
  return syncRank({...records, ...EMPTY_PROGRESS});
}
