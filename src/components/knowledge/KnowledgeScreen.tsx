import {useNavigation} from '@react-navigation/native';
import {useDeferredValue} from 'react';
import {useTranslation} from 'react-i18next';
import {FlatList} from 'react-native';
import {findNextUnreadLesson} from '../../content/lessons';
import {useRecordsSelector} from '../../hooks/useRecords';
import {LESSON_MODULES} from '../../types/lesson';
import {Screen, SCREEN_CONTENT_STYLE} from '../layout/Screen';
import {TabHeader} from '../layout/TabHeader';
import {LessonCard} from './LessonCard';
import {ModuleSection} from './ModuleSection';

export function KnowledgeScreen() {
  const {t} = useTranslation('knowledge');
  const navigation = useNavigation();
  // Deferred, because opening a lesson marks it as read.
  const progress = useDeferredValue(
    useRecordsSelector(records => records.lessons),
  );
  const nextLesson = findNextUnreadLesson(progress);

  function openLesson(lessonId: string) {
    navigation.navigate('Lesson', {lessonId});
  }

  return (
    <Screen
      scrollable={false}
      header={<TabHeader title={t('common:tabs.knowledge')} />}
    >
      <FlatList
        data={LESSON_MODULES}
        keyExtractor={module => module}
        renderItem={({item}) => (
          <ModuleSection
            module={item}
            progress={progress}
            onOpenLesson={openLesson}
          />
        )}
        initialNumToRender={1}
        maxToRenderPerBatch={1}
        ListHeaderComponent={
          nextLesson && (
            <LessonCard
              lesson={nextLesson}
              overline={t(progress.length === 0 ? 'startHere' : 'upNext')}
              actionLabel={t('readLesson')}
              onPress={() => openLesson(nextLesson.id)}
            />
          )
        }
        contentContainerStyle={SCREEN_CONTENT_STYLE}
      />
    </Screen>
  );
}
