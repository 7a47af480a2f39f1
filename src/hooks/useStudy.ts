import {useLayoutEffect, useRef} from 'react';
import {
  appendMove,
  appendPass,
  createLine,
  extendLine,
  type Line,
} from '../training/line';
import {getNextStudyMove} from '../training/study';
import type {Point} from '../types/go';
import type {Problem} from '../types/problem';
import {useKeyedState} from './useKeyedState';
import type {MoveFeedback} from './useMoveFeedback';
import {useTimeout} from './useTimeout';

const AUTOPLAY_DELAY_MS = 700;

export type Study = ReturnType<typeof useStudy>;

/** Free navigation of `problem` for both colors. It records nothing. */
export function useStudy(problem: Problem, feedback: MoveFeedback) {
  const [{line, isAutoplaying}, setState] = useKeyedState(problem, () => ({
    line: createLine(problem),
    isAutoplaying: false,
  }));
  // Handlers read this, because a tap can arrive before the last move is rendered.
  const lineRef = useRef(line);
  useLayoutEffect(() => {
    lineRef.current = line;
  }, [line]);
  const canStepForward = getNextStudyMove(problem, line) !== null;

  function showLine(next: Line, autoplays = false) {
    lineRef.current = next;
    setState({line: next, isAutoplaying: autoplays});
  }

  function playNextMove(continuesAutoplay: boolean) {
    const move = getNextStudyMove(problem, lineRef.current);
    if (move) {
      feedback.reportMove();
      showLine(appendMove(lineRef.current, move), continuesAutoplay);
    }
  }

  useTimeout(
    () => playNextMove(true),
    isAutoplaying && canStepForward ? AUTOPLAY_DELAY_MS : null,
    line,
  );

  return {
    line,
    canStepBack: line.length > 1,
    canStepForward,
    showLine,
    autoplaySolution: () => showLine(lineRef.current.slice(0, 1), true),
    goToStart: () => showLine(lineRef.current.slice(0, 1)),
    stepBack() {
      if (lineRef.current.length > 1) {
        showLine(lineRef.current.slice(0, -1));
      }
    },
    stepForward: () => playNextMove(false),
    passTurn: () => showLine(appendPass(lineRef.current)),
    playMove(point: Point): boolean {
      const result = extendLine(lineRef.current, point);
      if (!result.legal) {
        feedback.reportIllegalMove(result.reason);
        return false;
      }
      feedback.reportMove();
      showLine(result.line);
      return true;
    },
  };
}
