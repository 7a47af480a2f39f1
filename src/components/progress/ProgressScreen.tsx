import {useNavigation} from '@react-navigation/native';
import ChartLine from 'lucide-react-native/icons/chart-line';
import Check from 'lucide-react-native/icons/check';
import Flame from 'lucide-react-native/icons/flame';
import Target from 'lucide-react-native/icons/target';
import {useDeferredValue} from 'react';
import {useTranslation} from 'react-i18next';
import {COLORS} from '../../config/theme';
import {useHasBeenFocused} from '../../hooks/useHasBeenFocused';
import {useProgress} from '../../hooks/useProgress';
import {getAccuracyPercent} from '../../training/statistics';
import {StatTiles} from '../common/StatTiles';
import {EmptyState} from '../feedback/EmptyState';
import {RankRow} from '../home/RankRow';
import {Screen} from '../layout/Screen';
import {TabHeader} from '../layout/TabHeader';
import {ProblemCollections} from './ProblemCollections';
import {ProgressDetails} from './ProgressDetails';

export function ProgressScreen() {
  const {t} = useTranslation('progress');
  const navigation = useNavigation();
  const progress = useProgress();
  const hasBeenFocused = useHasBeenFocused();
  // The charts and tables render after the top of the screen is shown.
  const deferredProgress = useDeferredValue(
    hasBeenFocused ? progress : null,
    null,
  );
  const {overall, solvedProblemCount, streak, finishedRuns} = progress;
  const header = <TabHeader title={t('common:tabs.progress')} />;
  const collections = (
    <ProblemCollections
      mistakeIds={progress.mistakeIds}
      favoriteIds={progress.favoriteIds}
    />
  );

  if (overall.attemptCount === 0) {
    return (
      <Screen header={header}>
        <EmptyState
          icon={ChartLine}
          title={t('empty')}
          action={{
            label: t('openLibrary'),
            onPress: () => navigation.navigate('Tabs', {screen: 'Library'}),
          }}
        />
        <RankRow finishedRuns={finishedRuns} />
        {collections}
      </Screen>
    );
  }
  return (
    <Screen header={header}>
      <StatTiles
        stats={[
          {
            icon: Check,
            color: COLORS.correct,
            label: t('solved'),
            value: t('number', {value: solvedProblemCount}),
            caption: t('problems', {count: solvedProblemCount}),
          },
          {
            icon: Target,
            color: COLORS.info,
            label: t('accuracy'),
            value: t('percent', {percent: getAccuracyPercent(overall)}),
            caption: t('tries', {count: overall.attemptCount}),
          },
          {
            icon: Flame,
            color: COLORS.streak,
            label: t('streak'),
            value: t('number', {value: streak}),
            caption: t('days', {count: streak}),
          },
        ]}
      />
      {collections}
      {deferredProgress && <ProgressDetails progress={deferredProgress} />}
    </Screen>
  );
}
