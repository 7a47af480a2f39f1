import {useState} from 'react';
import {ITEM_TIME_LIMIT_MS} from '../config/training';
import {createSkipDraft} from '../training/assessment';
import type {EndedAttempt} from './useAttempt';
import {useCountdown} from './useCountdown';
import {useIsAppActive} from './useIsAppActive';
import {useTraining} from './useTraining';

export type ItemPhase = 'open' | 'paused' | 'answered' | 'skipped' | 'timedOut';

/** Times one assessment item and records its answer. */
export function useTimedItem(runId: string, problemId: string) {
  const {answerItem} = useTraining();
  const isAppActive = useIsAppActive();
  const [phase, setPhase] = useState<ItemPhase>('open');
  if (phase === 'open' && !isAppActive) {
    setPhase('paused');
  }

  function failItem(reason: 'skipped' | 'timedOut', durationMs: number): void {
    setPhase(reason);
    answerItem(createSkipDraft(runId, problemId, durationMs));
  }

  const getElapsedMs = useCountdown(ITEM_TIME_LIMIT_MS, phase === 'open', () =>
    failItem('timedOut', ITEM_TIME_LIMIT_MS),
  );

  /** Leaving the screen ends the attempt as `abandoned`, which counts as a skip. */
  function submitAttempt({result, moves}: EndedAttempt): void {
    setPhase('answered');
    answerItem({
      problemId,
      moves,
      result: result === 'solved' ? 'solved' : 'failed',
      context: 'assessment',
      sessionId: runId,
      durationMs: getElapsedMs(),
    });
  }

  return {
    phase,
    getElapsedMs,
    submitAttempt,
    skipItem: () => failItem('skipped', getElapsedMs()),
    resumeItem: () => setPhase('open'),
  };
}
