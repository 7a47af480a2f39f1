import findLast from 'lodash-es/findLast';
import difference from 'lodash-es/difference';
import type {TagId} from '../types/problem';
import type {
  DrillSession,
  DrillSize,
  LocalDate,
  Records,
  StartGrade,
} from '../types/records';
import {createSeededRandom} from '../utils/random';
import type {TrainingContext} from './context';
import {selectFocusTag} from './drillFocus';
import {filterProblems} from './filter';
import {getPracticeRank} from './level';
import {mergeProfile} from './records';
import {
  listIdsEasiestFirst,
  sortByPracticePriority,
  takeAvailable,
} from './selection';

export function findDrill(
  {drills}: Pick<Records, 'drills'>,
  date: LocalDate,
): DrillSession | undefined {
  return findLast(drills, drill => drill.date === date);
}

function replaceDrill(records: Records, drill: DrillSession): Records {
  return {
    ...records,
    drills: records.drills.map(other =>
      other.id === drill.id ? drill : other,
    ),
  };
}

function selectProblemIds(
  records: Records,
  {catalogue, seed}: TrainingContext,
  focusTag: TagId,
  count: number,
  excludedIds: readonly string[] = [],
): string[] {
  const candidates = sortByPracticePriority(
    filterProblems(catalogue.summaries, {tags: [focusTag]}, records).filter(
      summary => !excludedIds.includes(summary.id),
    ),
    records.statuses,
    getPracticeRank(records.profile),
    createSeededRandom(seed),
  );
  return listIdsEasiestFirst(takeAvailable(catalogue, candidates, count));
}

function createDrill(
  records: Records,
  context: TrainingContext,
  id: string,
): DrillSession | null {
  const focusTag = selectFocusTag(records, context.catalogue, context.today);
  if (!focusTag) {
    return null;
  }
  const {drillSize} = records.profile;
  const problemIds = selectProblemIds(records, context, focusTag, drillSize);
  if (problemIds.length === 0) {
    return null;
  }
  return {
    id,
    date: context.today,
    focusTag,
    problemIds,
    state: 'pending',
    remainingIds: problemIds,
    solvedCount: 0,
    durationMs: 0,
  };
}

/** A drill for today, or null if that date already has one. */
export function planDrill(
  records: Records,
  context: TrainingContext,
): DrillSession | null {
  return findDrill(records, context.today)
    ? null
    : createDrill(records, context, context.newSessionId);
}

/**
 * Keeps one drill for each date. It is separate from `planDrill` so that a
 * replay over reloaded records keeps the problems that the player has seen.
 */
export function addDrill(
  records: Records,
  drill: DrillSession | null,
): Records {
  return drill && !findDrill(records, drill.date)
    ? {...records, drills: [...records.drills, drill]}
    : records;
}

/** Adapts today's drill to the current size and level, unless it has started. */
export function rebuildPendingDrill(
  records: Records,
  context: TrainingContext,
): Records {
  const current = findDrill(records, context.today);
  if (current?.state !== 'pending') {
    return records;
  }
  const drill = createDrill(records, context, current.id);
  return drill ? replaceDrill(records, drill) : records;
}

export function setDrillSize(
  records: Records,
  context: TrainingContext,
  drillSize: DrillSize,
): Records {
  return rebuildPendingDrill(mergeProfile(records, {drillSize}), context);
}

export function setStartGrade(
  records: Records,
  context: TrainingContext,
  startGrade: StartGrade,
): Records {
  return rebuildPendingDrill(
    mergeProfile(records, {startGrade, isOnboarded: true}),
    context,
  );
}

/**
 * Starts or continues the drill of `date`. Unanswered problems that no longer
 * load are replaced, or dropped if the focus tag has no others.
 */
export function startDrill(
  records: Records,
  context: TrainingContext,
  date: LocalDate,
): Records {
  const drill = findDrill(records, date);
  if (!drill || drill.state === 'done') {
    return records;
  }
  const unavailableIds = drill.remainingIds.filter(
    id => !context.catalogue.loadProblem(id),
  );
  const replacementIds = selectProblemIds(
    records,
    context,
    drill.focusTag,
    unavailableIds.length,
    drill.problemIds,
  );
  const replaceUnavailable = (ids: string[]) => [
    ...difference(ids, unavailableIds),
    ...replacementIds,
  ];
  const remainingIds = replaceUnavailable(drill.remainingIds);
  return replaceDrill(records, {
    ...drill,
    problemIds: replaceUnavailable(drill.problemIds),
    remainingIds,
    state: remainingIds.length === 0 ? 'done' : 'inProgress',
  });
}

/** The first unanswered problem after `currentId`, wrapping to skipped ones. */
export function findNextProblemId(
  drill: DrillSession,
  currentId?: string,
): string | undefined {
  const {problemIds, remainingIds} = drill;
  const startIndex = currentId ? problemIds.indexOf(currentId) + 1 : 0;
  return [...problemIds.slice(startIndex), ...problemIds].find(id =>
    remainingIds.includes(id),
  );
}
