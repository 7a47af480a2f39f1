import ListChecks from 'lucide-react-native/icons/list-checks';
import ScrollText from 'lucide-react-native/icons/scroll-text';
import {useTranslation} from 'react-i18next';
import {COLORS} from '../../config/theme';
import {formatDate} from '../../content/timeText';
import {useCatalogue} from '../../hooks/useCatalogue';
import {useFinishedRun} from '../../hooks/useFinishedRun';
import {
  findStrengths,
  listAnsweredItems,
  scoreTag,
} from '../../training/report';
import type {StackScreenProps} from '../../types/navigation';
import {DeferredMount} from '../common/DeferredMount';
import {IconBadge} from '../common/IconBadge';
import {LinkRow} from '../common/LinkRow';
import {SectionHeading} from '../common/SectionHeading';
import {Typography} from '../common/Typography';
import {EmptyState} from '../feedback/EmptyState';
import {Screen} from '../layout/Screen';
import {StackHeader} from '../layout/StackHeader';
import {CategoryScores} from './CategoryScores';
import {RankCard} from './RankCard';
import {Recommendations} from './Recommendations';
import {Strengths} from './Strengths';
import {WeakPointButton} from './WeakPointButton';
import {WeakTagRow} from './WeakTagRow';

export function ReportScreen({route, navigation}: StackScreenProps<'Report'>) {
  const {runId, isNew = false} = route.params;
  const {t} = useTranslation('assessment');
  const catalogue = useCatalogue();
  const run = useFinishedRun(runId);

  if (!run) {
    return (
      <Screen header={<StackHeader />}>
        <EmptyState icon={ScrollText} title={t('report.unavailable')} />
      </Screen>
    );
  }
  const items = listAnsweredItems(run, catalogue);
  const strengths = findStrengths(items, run.weakTags);

  return (
    <Screen
      header={
        <StackHeader
          exitKind={isNew ? 'close' : 'back'}
          title={t('report.title')}
          subtitle={formatDate(t, run.date, 'full')}
        />
      }
      footer={<WeakPointButton run={run} />}
    >
      <RankCard run={run} isNew={isNew} />
      <CategoryScores scores={run.categoryScores} />
      <SectionHeading>{t('report.weakTags')}</SectionHeading>
      {run.weakTags.map(tag => (
        <WeakTagRow key={tag} score={scoreTag(items, tag)} />
      ))}
      {run.weakTags.length === 0 && (
        <Typography color={COLORS.textSecondary}>
          {t('report.noWeakTags')}
        </Typography>
      )}
      <DeferredMount>
        {strengths.length > 0 && <Strengths scores={strengths} />}
        <Recommendations run={run} />
        <LinkRow
          title={t('report.review', {count: items.length})}
          subtitle={t('report.reviewHint')}
          leading={
            <IconBadge icon={ListChecks} color={COLORS.accent} size={40} />
          }
          onPress={() => navigation.navigate('Review', {runId})}
        />
      </DeferredMount>
    </Screen>
  );
}
