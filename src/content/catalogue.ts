import type {Problem, ProblemStatement, ProblemSummary} from '../types/problem';
import type {CrashReporter} from '../types/services';
import {removeChecksum} from './checksum';
import {decodeProblem, decodeStatement, decodeSummary} from './decodeProblem';
import {
  PROBLEM_ID_LENGTH,
  PROBLEMS_PER_SHARD,
  type PackedIndex,
} from './packedFormat';
import {validateProblem} from './validateProblem';

export interface PackedLibrary {
  index: PackedIndex;
  shardLoaders: readonly (() => readonly string[])[];
}

/** Read-only access to problems. A malformed one is reported once and reads as null. */
export interface Catalogue {
  /** Ordered by problem number. */
  summaries: readonly ProblemSummary[];
  getSummary(id: string): ProblemSummary | undefined;
  /** Decodes the position without the tree, for thumbnails. */
  loadStatement(id: string): ProblemStatement | null;
  /** Decodes and validates one problem. */
  loadProblem(id: string): Problem | null;
}

export function createCatalogue(
  {index, shardLoaders}: PackedLibrary,
  crashReporter: CrashReporter,
): Catalogue {
  const entries = new Map<string, {summary: ProblemSummary; offset: number}>();
  const malformedIds = new Set<string>();
  // A problem is loaded to choose it, and then again to show it.
  let lastProblem: Problem | null = null;

  function reportMalformed(problemId: string, error: unknown): void {
    malformedIds.add(problemId);
    crashReporter.capture(error, {source: 'problem', problemId});
  }

  index.summaries.forEach((packed, offset) => {
    try {
      const summary = decodeSummary(removeChecksum(packed));
      entries.set(summary.id, {summary, offset});
    } catch (error) {
      reportMalformed(String(packed).slice(0, PROBLEM_ID_LENGTH), error);
    }
  });

  function decodeEntry<T>(
    id: string,
    decode: (packed: string, summary: ProblemSummary) => T,
  ): T | null {
    const entry = entries.get(id);
    if (!entry || malformedIds.has(id)) {
      return null;
    }
    try {
      const shard =
        shardLoaders[Math.floor(entry.offset / PROBLEMS_PER_SHARD)]();
      return decode(
        removeChecksum(shard[entry.offset % PROBLEMS_PER_SHARD]),
        entry.summary,
      );
    } catch (error) {
      reportMalformed(id, error);
      return null;
    }
  }

  return {
    summaries: Array.from(entries.values(), entry => entry.summary),
    getSummary: id => entries.get(id)?.summary,
    loadStatement: id => decodeEntry(id, decodeStatement),
    loadProblem(id) {
      if (lastProblem?.id !== id) {
        lastProblem = decodeEntry(id, (packed, summary) => {
          const problem = decodeProblem(summary, packed, index.reasonCodes);
          validateProblem(problem);
          return problem;
        });
      }
      return lastProblem;
    },
  };
}
