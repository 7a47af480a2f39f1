import type {Catalogue} from '../content/catalogue';
import type {Journal} from '../storage/journal';
import type {
  AttemptDraft,
  DrillSize,
  LocalDate,
  Records,
  StartGrade,
} from '../types/records';
import type {Clock} from '../types/services';
import type {Random} from '../utils/random';
import {
  createInterruptedAttempt,
  findActiveRun,
  getOpenItemId,
  openNextItem,
  settleRun,
  startRun,
} from './assessment';
import {createTrainingContext, type TrainingContext} from './context';
import {
  addDrill,
  findDrill,
  findNextProblemId,
  planDrill,
  setDrillSize,
  setStartGrade,
  startDrill,
} from './drill';
import {createAttempt} from './records';

/** Applies the drill and assessment rules to `journal`. */
export function createTrainingActions(
  journal: Journal,
  catalogue: Catalogue,
  clock: Clock,
  random: Random,
) {
  const createContext = () => createTrainingContext(catalogue, clock, random);

  function applyUpdate(
    update: (records: Records, context: TrainingContext) => Records,
  ): TrainingContext {
    const context = createContext();
    journal.updateRecords(records => update(records, context));
    return context;
  }

  return {
    /** Also completes onboarding. */
    setStartGrade(startGrade: StartGrade): void {
      applyUpdate((records, context) =>
        setStartGrade(records, context, startGrade),
      );
    },
    setDrillSize(drillSize: DrillSize): void {
      applyUpdate((records, context) =>
        setDrillSize(records, context, drillSize),
      );
    },
    /** Returns the id of the first unanswered problem, if any. */
    startDrill(date: LocalDate): string | undefined {
      applyUpdate((records, context) => startDrill(records, context, date));
      const drill = findDrill(journal.getRecords(), date);
      return drill && findNextProblemId(drill);
    },
    /** Returns the id of the new run. */
    startRun(): string {
      return applyUpdate(startRun).newSessionId;
    },
    /** Returns the item's id, or undefined if the run has ended or has no item left. */
    openNextItem(runId: string): string | undefined {
      applyUpdate((records, context) =>
        openNextItem(settleRun(records, context), context, runId),
      );
      const run = findActiveRun(journal.getRecords());
      return run && getOpenItemId(run);
    },
    answerItem(draft: AttemptDraft): void {
      journal.appendAttempt(createAttempt(draft, clock, random));
      applyUpdate(settleRun);
    },
    skipInterruptedItem(): void {
      applyUpdate(settleRun);
      const attempt = createInterruptedAttempt(journal.getRecords(), random);
      if (attempt) {
        journal.appendAttempt(attempt);
      }
    },
    /** Finishes or abandons the active run if due, and creates today's drill. */
    refreshSessions(): void {
      applyUpdate(settleRun);
      const drill = planDrill(journal.getRecords(), createContext());
      journal.updateRecords(records => addDrill(records, drill));
    },
  };
}
