import {useEffect, useMemo} from 'react';
import {useTranslation} from 'react-i18next';
import {StyleSheet} from 'react-native';
import {SPACING} from '../../config/theme';
import {listModuleLessons, loadLesson} from '../../content/lessons';
import {useJournal} from '../../hooks/useJournal';
import type {StackScreenProps} from '../../types/navigation';
import {DeferredMount} from '../common/DeferredMount';
import {Typography} from '../common/Typography';
import {Screen} from '../layout/Screen';
import {StackHeader} from '../layout/StackHeader';
import {LessonBlockView} from './LessonBlockView';
import {LessonFooter} from './LessonFooter';

/** Keeps lines of text near 65 characters on a tablet. */
const MAX_LESSON_WIDTH = 560;
const FIRST_SCREEN_BLOCK_COUNT = 4;

export function LessonScreen({route}: StackScreenProps<'Lesson'>) {
  const {lessonId} = route.params;
  const {t} = useTranslation('knowledge');
  const {markLessonRead} = useJournal();
  const lesson = useMemo(() => loadLesson(lessonId), [lessonId]);
  useEffect(() => markLessonRead(lessonId), [markLessonRead, lessonId]);
  const blocks = lesson.blocks.map((block, index) => (
    <LessonBlockView key={index} block={block} />
  ));

  return (
    <Screen
      maxWidth={MAX_LESSON_WIDTH}
      header={
        <StackHeader
          title={t(`module.${lesson.module}.name`)}
          subtitle={t('position', {
            order: lesson.order,
            totalCount: listModuleLessons(lesson.module).length,
          })}
        />
      }
    >
      <Typography role="heading" variant="title" style={styles.title}>
        {lesson.title}
      </Typography>
      {blocks.slice(0, FIRST_SCREEN_BLOCK_COUNT)}
      <DeferredMount>
        {blocks.slice(FIRST_SCREEN_BLOCK_COUNT)}
        <LessonFooter lesson={lesson} />
      </DeferredMount>
    </Screen>
  );
}

const styles = StyleSheet.create({
  title: {marginTop: SPACING.sm},
});
