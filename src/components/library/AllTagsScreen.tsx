import SearchX from 'lucide-react-native/icons/search-x';
import {useMemo, useState} from 'react';
import {useTranslation} from 'react-i18next';
import {SectionList, StyleSheet, View} from 'react-native';
import {
  TAG_DEFINITIONS,
  TAG_GROUPS,
  TAGS_IN_TEACHING_ORDER,
} from '../../config/tags';
import {SPACING} from '../../config/theme';
import {useCatalogue} from '../../hooks/useCatalogue';
import {useRecordsWhileFocused} from '../../hooks/useRecordsWhileFocused';
import {getProblemState} from '../../training/filter';
import {countCompletionByTag} from '../../training/filterCounts';
import {findProblemByNumber, searchTags} from '../../training/search';
import type {StackScreenProps} from '../../types/navigation';
import type {TagId} from '../../types/problem';
import {SectionHeading} from '../common/SectionHeading';
import {EmptyState} from '../feedback/EmptyState';
import {Screen} from '../layout/Screen';
import {StackHeader} from '../layout/StackHeader';
import {ProblemRow} from './ProblemRow';
import {SearchField} from './SearchField';
import {TagRow} from './TagRow';

const GROUP_SECTIONS = TAG_GROUPS.map(group => ({
  key: group,
  data: TAGS_IN_TEACHING_ORDER.filter(
    tag => TAG_DEFINITIONS[tag].group === group,
  ),
}));

export function AllTagsScreen({navigation}: StackScreenProps<'AllTags'>) {
  const {t} = useTranslation('library');
  const {summaries} = useCatalogue();
  const records = useRecordsWhileFocused();
  const [query, setQuery] = useState('');
  const completions = useMemo(
    () => countCompletionByTag(summaries, records),
    [summaries, records],
  );
  const foundTags = query.trim() === '' ? null : searchTags(t, query);
  const foundProblem = findProblemByNumber(summaries, query);

  function renderListHeader() {
    if (foundProblem) {
      return (
        <ProblemRow
          summary={foundProblem}
          state={getProblemState(records, foundProblem.id)}
          isFavorite={records.favoriteIds.has(foundProblem.id)}
          settings={records.profile.settings}
          onOpen={problemId => navigation.navigate('Problem', {problemId})}
        />
      );
    }
    return foundTags?.length === 0 ? (
      <EmptyState
        icon={SearchX}
        title={t('search.emptyTitle')}
        message={t('search.emptyMessage')}
        action={{label: t('search.showAll'), onPress: () => setQuery('')}}
      />
    ) : null;
  }

  return (
    <Screen scrollable={false} header={<StackHeader title={t('allTypes')} />}>
      <SearchField query={query} onChange={setQuery} />
      <SectionList<TagId>
        sections={
          foundTags ? [{key: 'found', data: foundTags}] : GROUP_SECTIONS
        }
        keyExtractor={tag => tag}
        renderItem={({item}) => (
          <View style={styles.item}>
            <TagRow tag={item} {...completions[item]} />
          </View>
        )}
        renderSectionHeader={({section}) =>
          foundTags ? null : (
            <View style={styles.item}>
              <SectionHeading>{t(`group.${section.key}`)}</SectionHeading>
            </View>
          )
        }
        ListHeaderComponent={renderListHeader()}
        stickySectionHeadersEnabled={false}
        automaticallyAdjustKeyboardInsets
        keyboardShouldPersistTaps="handled"
        contentContainerStyle={styles.content}
      />
    </Screen>
  );
}

const styles = StyleSheet.create({
  content: {paddingBottom: SPACING.lg},
  item: {paddingHorizontal: SPACING.lg, paddingVertical: SPACING.xs},
});
