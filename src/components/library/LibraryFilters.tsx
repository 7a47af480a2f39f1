import {useNavigation} from '@react-navigation/native';
import xor from 'lodash-es/xor';
import {useDeferredValue, useMemo} from 'react';
import {useTranslation} from 'react-i18next';
import {StyleSheet, View} from 'react-native';
import {TAGS_IN_TEACHING_ORDER} from '../../config/tags';
import {SPACING} from '../../config/theme';
import {useCatalogue} from '../../hooks/useCatalogue';
import {useStableCallback} from '../../hooks/useStableCallback';
import {countFilterOptions} from '../../training/filterCounts';
import {TAG_MATCHES, type ProblemFilter} from '../../types/filter';
import type {Grade, TagId} from '../../types/problem';
import {
  PROBLEM_STATES,
  type ProblemState,
  type Records,
} from '../../types/records';
import {SegmentedButtons} from '../common/SegmentedButtons';
import {ChipRow} from './ChipRow';
import {FilterChip} from './FilterChip';
import {GradeTiles} from './GradeTiles';

/** Whether selecting `tag` would lengthen the list instead of narrowing it. */
function isTagAdditive(
  {tags = [], tagMatch}: ProblemFilter,
  tag: TagId,
): boolean {
  return tagMatch !== 'all' && tags.length > 0 && !tags.includes(tag);
}

interface LibraryFiltersProps {
  filter: ProblemFilter;
  records: Records;
  onChange: (changes: ProblemFilter) => void;
}

export function LibraryFilters({
  filter,
  records,
  onChange,
}: LibraryFiltersProps) {
  const {t} = useTranslation('library');
  const navigation = useNavigation();
  const {summaries} = useCatalogue();
  const {tags = [], tagMatch = 'any', favoritesOnly = false} = filter;

  // Deferred so that the new list is drawn before every count is updated.
  const countedFilter = useDeferredValue(filter);
  const counts = useMemo(
    () => countFilterOptions(summaries, countedFilter, records),
    [summaries, countedFilter, records],
  );

  const toggleGrade = useStableCallback((grade: Grade) =>
    onChange({grade: grade === filter.grade ? undefined : grade}),
  );
  const toggleTag = useStableCallback((tag: TagId) =>
    onChange({tags: xor(tags, [tag])}),
  );
  const toggleState = useStableCallback((state: ProblemState) =>
    onChange({state: state === filter.state ? undefined : state}),
  );
  const toggleFavorites = useStableCallback(() =>
    onChange({favoritesOnly: !favoritesOnly}),
  );
  const openTag = useStableCallback((tag: TagId) =>
    navigation.navigate('Tag', {tag}),
  );

  return (
    <View style={styles.container}>
      <GradeTiles
        counts={counts.grades}
        selectedGrade={filter.grade}
        onToggle={toggleGrade}
      />
      <ChipRow>
        {TAGS_IN_TEACHING_ORDER.map(tag => {
          const isAdditive = isTagAdditive(countedFilter, tag);
          return (
            <FilterChip
              key={tag}
              value={tag}
              nameKey={`tags:${tag}.name`}
              count={counts.tags[tag] - (isAdditive ? counts.listed : 0)}
              isAdditive={isAdditive}
              selected={tags.includes(tag)}
              onToggle={toggleTag}
              onLongPress={openTag}
            />
          );
        })}
      </ChipRow>
      <ChipRow>
        {PROBLEM_STATES.map(state => (
          <FilterChip
            key={state}
            value={state}
            nameKey={`state.${state}`}
            count={counts.states[state]}
            selected={state === filter.state}
            onToggle={toggleState}
          />
        ))}
        <FilterChip
          value="favorites"
          nameKey="favorites"
          count={counts.favorites}
          selected={favoritesOnly}
          onToggle={toggleFavorites}
        />
      </ChipRow>
      {tags.length > 1 && (
        <View style={styles.tagOptions}>
          <SegmentedButtons
            label={t('tagMatch.label')}
            options={TAG_MATCHES.map(value => ({
              value,
              label: t('option', {
                name: t(`tagMatch.${value}`),
                total: counts.tagMatches[value],
              }),
            }))}
            value={tagMatch}
            onChange={value => onChange({tagMatch: value})}
          />
        </View>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  container: {paddingVertical: 2},
  tagOptions: {paddingVertical: SPACING.xs, paddingHorizontal: SPACING.lg},
});
