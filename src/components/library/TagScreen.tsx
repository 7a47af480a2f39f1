import compact from 'lodash-es/compact';
import ArrowRight from 'lucide-react-native/icons/arrow-right';
import {useMemo} from 'react';
import {useTranslation} from 'react-i18next';
import {StyleSheet, View} from 'react-native';
import {TAG_DEFINITIONS} from '../../config/tags';
import {COLORS, SPACING} from '../../config/theme';
import {findTagExample} from '../../content/tagExample';
import {useCatalogue} from '../../hooks/useCatalogue';
import {useRecordsWhileFocused} from '../../hooks/useRecordsWhileFocused';
import {listTagPracticeIds, listTagProgress} from '../../training/tagPractice';
import type {StackScreenProps} from '../../types/navigation';
import type {Grade} from '../../types/problem';
import {Button} from '../common/Button';
import {DeferredMount} from '../common/DeferredMount';
import {Panel} from '../common/Panel';
import {SectionHeading} from '../common/SectionHeading';
import {Typography} from '../common/Typography';
import {TagLessonRow} from '../knowledge/TagLessonRow';
import {Screen} from '../layout/Screen';
import {StackHeader} from '../layout/StackHeader';
import {ProblemExample} from '../problem/ProblemExample';
import {TagGradeRow} from './TagGradeRow';

export function TagScreen({route, navigation}: StackScreenProps<'Tag'>) {
  const {tag, openProblemId} = route.params;
  const {t} = useTranslation('library');
  const catalogue = useCatalogue();
  const records = useRecordsWhileFocused();
  const example = useMemo(
    () => findTagExample(catalogue, tag, openProblemId),
    [catalogue, tag, openProblemId],
  );
  const progress = useMemo(
    () => listTagProgress(catalogue.summaries, tag, records),
    [catalogue, tag, records],
  );
  const name = t(`tags:${tag}.name`);
  const japaneseName = t(`tags:${tag}.japanese`);
  const subtitle =
    japaneseName === name.toLowerCase()
      ? t(`group.${TAG_DEFINITIONS[tag].group}`)
      : t('tag.japanese', {name: japaneseName});

  function startPractice() {
    const deferredIds = compact([example?.id, openProblemId]);
    const problemIds = listTagPracticeIds(
      catalogue.summaries,
      tag,
      records,
      deferredIds,
    );
    navigation.navigate('Problem', {problemId: problemIds[0], problemIds});
  }

  function openList(grade?: Grade) {
    navigation.navigate('ProblemList', {
      title: grade
        ? t('tag.gradeList', {name, grade: t(`common:grade.${grade}`)})
        : name,
      filter: {tags: [tag], grade},
    });
  }

  return (
    <Screen
      header={<StackHeader title={name} subtitle={subtitle} />}
      footer={
        <View style={styles.actions}>
          <Button
            variant="secondary"
            label={t('tag.seeAll')}
            onPress={openList}
          />
          <Button
            label={t('tag.practise')}
            trailingIcon={ArrowRight}
            disabled={progress.length === 0}
            onPress={startPractice}
            style={styles.mainAction}
          />
        </View>
      }
    >
      <Panel outlineColor={COLORS.outline} style={styles.description}>
        <Typography variant="paragraph">
          {t(`tags:${tag}.definition`)}
        </Typography>
        <View>
          <Typography variant="overline" color={COLORS.accent}>
            {t('tag.whenToUse')}
          </Typography>
          <Typography color={COLORS.textSecondary}>
            {t(`tags:${tag}.whenToUse`)}
          </Typography>
        </View>
      </Panel>
      <TagLessonRow tag={tag} />
      {example && (
        <>
          <SectionHeading>{t('tag.example')}</SectionHeading>
          <ProblemExample key={example.id} problem={example} />
        </>
      )}
      <DeferredMount>
        {progress.length > 0 && (
          <SectionHeading>{t('tag.progress')}</SectionHeading>
        )}
        {progress.map(entry => (
          <TagGradeRow
            key={entry.grade}
            {...entry}
            onPress={() => openList(entry.grade)}
          />
        ))}
      </DeferredMount>
    </Screen>
  );
}

const styles = StyleSheet.create({
  description: {gap: SPACING.md},
  actions: {flexDirection: 'row', gap: SPACING.sm},
  mainAction: {flex: 1},
});
