import {useNavigation} from '@react-navigation/native';
import compact from 'lodash-es/compact';
import Info from 'lucide-react-native/icons/info';
import {useTranslation} from 'react-i18next';
import {StyleSheet, View} from 'react-native';
import {
  BORDER_WIDTH,
  COLORS,
  MAX_CONTROL_FONT_SCALE,
  MIN_TOUCH_SIZE,
  RADII,
  SPACING,
} from '../../config/theme';
import type {Translate} from '../../content/problemText';
import type {ProblemFilter} from '../../types/filter';
import {Button} from '../common/Button';
import {IconButton} from '../common/IconButton';
import {Touchable} from '../common/Touchable';
import {Typography} from '../common/Typography';

function describeFilter(t: Translate, filter: ProblemFilter): string {
  const {grade, tags = [], tagMatch = 'any', state, favoritesOnly} = filter;
  return compact([
    grade && t(`common:grade.${grade}`),
    state && t(`state.${state}`),
    favoritesOnly && t('favorites'),
    tags
      .map(tag => t(`tags:${tag}.name`))
      .join(t(`tagMatch.separator.${tagMatch}`)),
  ]).join(' · ');
}

interface ActiveFilterBarProps {
  filter: ProblemFilter;
  listedCount: number;
  onShowFilters: () => void;
  onClear: () => void;
}

/** Keeps the active criteria visible after their controls scroll away. */
export function ActiveFilterBar({
  filter,
  listedCount,
  onShowFilters,
  onClear,
}: ActiveFilterBarProps) {
  const {t} = useTranslation('library');
  const navigation = useNavigation();
  const {tags = []} = filter;
  return (
    <View testID="active-filters" style={styles.bar}>
      <Touchable
        accessibilityHint={t('showFilters')}
        onPress={onShowFilters}
        style={styles.summary}
      >
        <Typography
          variant="label"
          numberOfLines={2}
          maxFontSizeMultiplier={MAX_CONTROL_FONT_SCALE}
        >
          {describeFilter(t, filter)}
        </Typography>
        <Typography
          variant="caption"
          color={COLORS.textSecondary}
          maxFontSizeMultiplier={MAX_CONTROL_FONT_SCALE}
        >
          {t('problemCount', {count: listedCount})}
        </Typography>
      </Touchable>
      {tags.length === 1 && (
        <IconButton
          icon={Info}
          color={COLORS.accent}
          label={t('aboutTag', {name: t(`tags:${tags[0]}.name`)})}
          onPress={() => navigation.navigate('Tag', {tag: tags[0]})}
        />
      )}
      <Button compact variant="text" label={t('clear')} onPress={onClear} />
    </View>
  );
}

const styles = StyleSheet.create({
  bar: {
    flexDirection: 'row',
    alignItems: 'center',
    paddingLeft: SPACING.lg,
    borderTopLeftRadius: RADII.card,
    borderTopRightRadius: RADII.card,
    borderWidth: BORDER_WIDTH,
    borderBottomWidth: 0,
    borderColor: COLORS.panelBorder,
    backgroundColor: COLORS.sceneTop,
  },
  summary: {flex: 1, minHeight: MIN_TOUCH_SIZE, paddingVertical: 6},
});
