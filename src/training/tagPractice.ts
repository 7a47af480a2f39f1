import sortBy from 'lodash-es/sortBy';
import sumBy from 'lodash-es/sumBy';
import {
  GRADES,
  type Grade,
  type ProblemSummary,
  type TagId,
} from '../types/problem';
import type {Records} from '../types/records';
import {filterProblems, getProblemState} from './filter';
import {countCompletion, type Completion} from './filterCounts';
import {getPracticeRank} from './level';
import type {Accuracy} from './statistics';

export interface GradeProgress extends Completion {
  grade: Grade;
  accuracy: Accuracy;
}

/** The player's progress on `tag`, for each grade that has such problems. */
export function listTagProgress(
  summaries: readonly ProblemSummary[],
  tag: TagId,
  records: Records,
): GradeProgress[] {
  const tagged = filterProblems(summaries, {tags: [tag]}, records);
  return GRADES.map(grade => {
    const problems = filterProblems(tagged, {grade}, records);
    const statuses = problems.flatMap(({id}) => records.statuses.get(id) ?? []);
    return {
      grade,
      ...countCompletion(problems, records),
      accuracy: {
        solvedCount: sumBy(statuses, 'firstTrySolvedCount'),
        attemptCount: sumBy(statuses, 'firstTryCount'),
      },
    };
  }).filter(({totalCount}) => totalCount > 0);
}

/**
 * The unsolved problems of `tag`, or all of them once none is left, from the
 * nearest to the player's rank. `deferredIds` go last.
 */
export function listTagPracticeIds(
  summaries: readonly ProblemSummary[],
  tag: TagId,
  records: Records,
  deferredIds: readonly string[] = [],
): string[] {
  const rankIndex = getPracticeRank(records.profile);
  const tagged = filterProblems(summaries, {tags: [tag]}, records);
  const unsolved = tagged.filter(
    ({id}) => getProblemState(records, id) !== 'solved',
  );
  return sortBy(
    unsolved.length > 0 ? unsolved : tagged,
    ({id}) => deferredIds.includes(id),
    ({difficulty}) => Math.abs(difficulty - rankIndex),
  ).map(({id}) => id);
}
