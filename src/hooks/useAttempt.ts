import {useDeferredValue, useEffect, useMemo, useRef} from 'react';
import {
  createAttemptState,
  getAutomaticMove,
  getOutcomeOnLeave,
  playAutomaticMove,
  playPlayerMove,
  resetAttempt,
  revealSolution,
  showHint,
  undoMove,
  type AttemptOutcome,
  type AttemptState,
} from '../training/attempt';
import {isPlayerTurn, type Line} from '../training/line';
import type {Point} from '../types/go';
import type {Problem} from '../types/problem';
import type {AttemptDraft} from '../types/records';
import {useKeyedState} from './useKeyedState';
import type {MoveFeedback} from './useMoveFeedback';
import {useServices} from './useServices';
import {useStableCallback} from './useStableCallback';
import {useTimeout} from './useTimeout';

const REPLY_DELAY_MS = 300;
/** The delay before a refutation plays a move for the player. */
const REFUTATION_DELAY_MS = 650;
/** A long refutation, such as a ladder, speeds up after this many moves. */
const SLOW_REFUTATION_MOVE_COUNT = 6;
const FAST_REFUTATION_DELAY_MS = 180;

function getAutomaticMoveDelayMs(line: Line): number {
  const wrongMoveCount = line.filter(step => !step.node?.correct).length;
  if (wrongMoveCount > SLOW_REFUTATION_MOVE_COUNT) {
    return FAST_REFUTATION_DELAY_MS;
  }
  return isPlayerTurn(line) ? REFUTATION_DELAY_MS : REPLY_DELAY_MS;
}

export type EndedAttempt = Omit<AttemptDraft, 'context' | 'sessionId'>;

interface AttemptOptions {
  feedback: MoveFeedback;
  /** When false, leaving an untouched board reports nothing. */
  startsOnMount: boolean;
  /** Called once for each attempt: at its verdict, or when it is left. */
  onAttemptEnd: (attempt: EndedAttempt) => void;
}

/** Runs attempts at `problem`. A change of `problem` leaves the attempt in progress. */
export function useAttempt(
  problem: Problem,
  {feedback, startsOnMount, onAttemptEnd}: AttemptOptions,
) {
  const {clock} = useServices();
  const initialState = useMemo(
    () => createAttemptState(problem, startsOnMount),
    [problem, startsOnMount],
  );
  const [state, setState] = useKeyedState(initialState, () => initialState);
  // Updated synchronously, so two taps before a render cannot both end the attempt.
  const stateRef = useRef(state);
  const startMsRef = useRef(clock.getMonotonicMs());
  const endedAttemptsRef = useRef<EndedAttempt[]>([]);

  const queueOutcome = useStableCallback(
    (problemId: string, outcome: AttemptOutcome) => {
      const durationMs = Math.round(
        clock.getMonotonicMs() - startMsRef.current,
      );
      endedAttemptsRef.current.push({...outcome, problemId, durationMs});
    },
  );
  const flushEndedAttempts = useStableCallback(() => {
    endedAttemptsRef.current
      .splice(0)
      .forEach(attempt => onAttemptEnd(attempt));
  });

  function commitState(next: AttemptState) {
    const hasOutcomeChanged = next.outcome !== stateRef.current.outcome;
    stateRef.current = next;
    setState(next);
    if (hasOutcomeChanged && next.outcome) {
      queueOutcome(problem.id, next.outcome);
    } else if (hasOutcomeChanged) {
      startMsRef.current = clock.getMonotonicMs();
    }
  }

  /** Returns false if `next` holds no new move. */
  function commitMove(next: AttemptState): boolean {
    if (next === stateRef.current) {
      return false;
    }
    feedback.reportMove();
    commitState(next);
    return true;
  }

  useTimeout(
    () => commitMove(playAutomaticMove(stateRef.current)),
    getAutomaticMove(state) ? getAutomaticMoveDelayMs(state.line) : null,
    state.line,
  );

  useEffect(() => {
    stateRef.current = initialState;
    startMsRef.current = clock.getMonotonicMs();
    return () => {
      const outcome = getOutcomeOnLeave(stateRef.current);
      if (outcome) {
        queueOutcome(problem.id, outcome);
      }
    };
  }, [initialState, problem.id, clock, queueOutcome]);

  // Reporting waits for a deferred render, so that the board is drawn first.
  const deferredState = useDeferredValue(state);
  useEffect(flushEndedAttempts, [flushEndedAttempts, deferredState]);
  useEffect(() => flushEndedAttempts, [flushEndedAttempts]);

  return {
    state,
    playMove(point: Point): boolean {
      const result = playPlayerMove(stateRef.current, point);
      if (!result.legal) {
        feedback.reportIllegalMove(result.reason);
        return false;
      }
      return commitMove(result.state);
    },
    undoMove: () => commitState(undoMove(stateRef.current)),
    resetAttempt: () => commitState(resetAttempt(stateRef.current)),
    showHint: () => commitState(showHint(stateRef.current)),
    revealSolution: () => commitState(revealSolution(stateRef.current)),
  };
}
