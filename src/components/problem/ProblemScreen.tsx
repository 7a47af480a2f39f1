import TriangleAlert from 'lucide-react-native/icons/triangle-alert';
import {useMemo, useState} from 'react';
import {useTranslation} from 'react-i18next';
import {MAX_BOARD_SCREEN_WIDTH} from '../../config/theme';
import {useCatalogue} from '../../hooks/useCatalogue';
import {useJournal} from '../../hooks/useJournal';
import {useTimeout} from '../../hooks/useTimeout';
import type {StackScreenProps} from '../../types/navigation';
import {EmptyState} from '../feedback/EmptyState';
import {Screen} from '../layout/Screen';
import {StackHeader} from '../layout/StackHeader';
import {ListEnd} from './ListEnd';
import {ProblemHeader} from './ProblemHeader';
import {ProblemSolver} from './ProblemSolver';

const PREFETCH_DELAY_MS = 100;

export function ProblemScreen({
  route,
  navigation,
}: StackScreenProps<'Problem'>) {
  const {problemId, problemIds, context = 'library'} = route.params;
  const {t} = useTranslation();
  const catalogue = useCatalogue();
  const {appendAttempt} = useJournal();
  const [isAtListEnd, setIsAtListEnd] = useState(false);
  const problem = useMemo(
    () => catalogue.loadProblem(problemId),
    [catalogue, problemId],
  );
  const listIds = useMemo(
    () => problemIds ?? catalogue.summaries.map(summary => summary.id),
    [catalogue, problemIds],
  );

  function findNextId() {
    return listIds
      .slice(listIds.indexOf(problemId) + 1)
      .find(id => catalogue.loadProblem(id));
  }

  // The catalogue keeps the last problem that it loaded, so Next need not decode it.
  useTimeout(findNextId, PREFETCH_DELAY_MS, problemId);

  function openNextProblem() {
    const nextId = findNextId();
    if (nextId) {
      navigation.setParams({problemId: nextId});
    } else {
      setIsAtListEnd(true);
    }
  }

  function openList(ids: string[]) {
    navigation.replace('Problem', {
      problemId: ids[0],
      problemIds: ids,
      context,
    });
  }

  if (isAtListEnd) {
    return <ListEnd problemIds={listIds} onRetry={openList} />;
  }
  const nextAction = {label: t('next'), onPress: openNextProblem};
  if (!problem) {
    return (
      <Screen header={<StackHeader />}>
        <EmptyState
          icon={TriangleAlert}
          title={t('problemUnavailable')}
          message={t('problem:unavailableMessage')}
          action={nextAction}
        />
      </Screen>
    );
  }
  return (
    <Screen scrollable={false} maxWidth={MAX_BOARD_SCREEN_WIDTH}>
      <ProblemSolver
        problem={problem}
        header={<ProblemHeader problem={problem} />}
        nextAction={nextAction}
        onAttemptEnd={attempt => appendAttempt({...attempt, context})}
      />
    </Screen>
  );
}
