import type {ReactNode} from 'react';
import {useTranslation} from 'react-i18next';
import {StyleSheet, View} from 'react-native';
import {MIN_TOUCH_SIZE, SPACING} from '../../config/theme';
import {useAttempt, type EndedAttempt} from '../../hooks/useAttempt';
import {useAutoAdvance} from '../../hooks/useAutoAdvance';
import {useKeyedState} from '../../hooks/useKeyedState';
import {useMoveFeedback} from '../../hooks/useMoveFeedback';
import {useSizeClass} from '../../hooks/useSizeClass';
import {useStableCallback} from '../../hooks/useStableCallback';
import {useStudy} from '../../hooks/useStudy';
import {getPhase} from '../../training/attempt';
import {getLastStep} from '../../training/line';
import {listAttemptMarks, listStudyMarks} from '../../training/lineMarks';
import {getCorrectPrefix} from '../../training/study';
import type {Problem} from '../../types/problem';
import {FittedBoard, INLINE_BOARD_HEIGHT} from '../board/FittedBoard';
import {DeferredMount} from '../common/DeferredMount';
import {AttemptControls} from './AttemptControls';
import {ControlBar, type NextAction} from './ControlBar';
import {ProblemTags} from './ProblemTags';
import {PromptHeading} from './PromptHeading';
import {SolverLayout} from './SolverLayout';
import {StatusPanel} from './StatusPanel';
import {getAttemptStatus, getStudyStatus} from './statusText';
import {StudyControls} from './StudyControls';

interface ProblemSolverProps {
  /** A new identity starts a new attempt. The controls stay mounted. */
  problem: Problem;
  /**
   * `practice` and `assessment` fill a non-scrolling `Screen`; `assessment` has
   * no tags, controls or study. `lesson` goes in a scroll view, and reports
   * nothing until it is touched.
   */
  mode?: 'practice' | 'assessment' | 'lesson';
  /** The screen's header, rendered here so that touching it cancels auto-advance. */
  header?: ReactNode;
  /** The main button. In `practice` mode, auto-advance also triggers it. */
  nextAction?: NextAction;
  /** Called once for each attempt: at its verdict, or as `abandoned` when it is left. */
  onAttemptEnd: (attempt: EndedAttempt) => void;
}

export function ProblemSolver({
  problem,
  mode = 'practice',
  header,
  nextAction,
  onAttemptEnd,
}: ProblemSolverProps) {
  const {t} = useTranslation('problem');
  const {isShort} = useSizeClass();
  const isInline = mode === 'lesson';
  const allowsHelp = mode !== 'assessment';
  const feedback = useMoveFeedback(problem.id);
  const attempt = useAttempt(problem, {
    feedback,
    startsOnMount: !isInline,
    onAttemptEnd,
  });
  const study = useStudy(problem, feedback);
  const [isStudying, setIsStudying] = useKeyedState(problem, () => false);

  const {state} = attempt;
  const phase = getPhase(state);
  const {position, toMove} = getLastStep(isStudying ? study.line : state.line);
  const status = isStudying
    ? getStudyStatus(t, problem, study.line)
    : getAttemptStatus(t, problem, state);
  const canAutoAdvance =
    mode === 'practice' && status.tone === 'correct' && !state.isPractice;
  const cancelAutoAdvance = useAutoAdvance(
    problem.id,
    canAutoAdvance ? status.message : null,
    () => nextAction?.onPress(),
  );

  // Stable, because the deferred controls may still belong to an earlier render.
  const openStudy = useStableCallback(() => {
    attempt.revealSolution();
    study.showLine(getCorrectPrefix(state.line));
    setIsStudying(true);
  });

  const showSolution = useStableCallback(() => {
    openStudy();
    study.autoplaySolution();
  });

  function closeStudy() {
    study.goToStart();
    setIsStudying(false);
  }

  function getStatusAction() {
    if (isStudying) {
      return {label: t('study.pass'), onPress: study.passTurn};
    }
    return allowsHelp && state.outcome
      ? {label: t('study.open'), onPress: openStudy}
      : undefined;
  }

  // Observes every touch without becoming its responder.
  function observeTouch() {
    cancelAutoAdvance();
    feedback.clearIllegalReason();
    return false;
  }

  const controls = isStudying ? (
    <StudyControls study={study} onClose={closeStudy} />
  ) : (
    <AttemptControls
      state={state}
      usesShortLabels={isShort || isInline}
      onUndo={attempt.undoMove}
      onReset={attempt.resetAttempt}
      onHint={attempt.showHint}
      onShowSolution={showSolution}
    />
  );

  return (
    <View
      testID="solver"
      onStartShouldSetResponderCapture={observeTouch}
      style={!isInline && styles.fill}
    >
      {header}
      <SolverLayout
        isInline={isInline}
        heading={
          <>
            <PromptHeading problem={problem} compact={isShort || isInline} />
            {mode === 'practice' && (
              <View style={styles.tags}>
                <DeferredMount key={problem.id}>
                  <ProblemTags
                    problem={problem}
                    isAnswerKnown={isStudying || phase === 'correct'}
                  />
                </DeferredMount>
              </View>
            )}
            {mode === 'assessment' && <View style={styles.promptGap} />}
          </>
        }
        board={
          <FittedBoard
            key={problem.id}
            position={position}
            viewport={problem.viewport}
            maxHeight={isInline ? INLINE_BOARD_HEIGHT : undefined}
            marks={
              isStudying
                ? listStudyMarks(problem, study.line)
                : listAttemptMarks(problem, state)
            }
            shakeCount={feedback.illegalMoveCount}
            input={{
              color: toMove,
              isLocked: !isStudying && phase !== 'playerTurn',
              onSelectPoint: isStudying ? study.playMove : attempt.playMove,
            }}
          />
        }
        status={
          <StatusPanel
            status={status}
            illegalReason={feedback.illegalReason}
            action={getStatusAction()}
          />
        }
        controls={
          <ControlBar nextAction={nextAction}>
            {allowsHelp && controls}
          </ControlBar>
        }
      />
    </View>
  );
}

const styles = StyleSheet.create({
  fill: {flex: 1},
  promptGap: {height: SPACING.sm},
  tags: {height: MIN_TOUCH_SIZE},
});
