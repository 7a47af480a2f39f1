import Check from 'lucide-react-native/icons/check';
import Star from 'lucide-react-native/icons/star';
import X from 'lucide-react-native/icons/x';
import {memo} from 'react';
import {useTranslation} from 'react-i18next';
import {StyleSheet, useWindowDimensions, View} from 'react-native';
import {omitSpoilerTags} from '../../config/tags';
import {
  applyOpacity,
  BORDER_WIDTH,
  COLORS,
  MAX_FONT_SCALES,
  TEXT_STYLES,
} from '../../config/theme';
import {formatRank} from '../../content/rankText';
import {useCatalogue} from '../../hooks/useCatalogue';
import type {ProblemSummary} from '../../types/problem';
import type {ProblemState, Settings} from '../../types/records';
import {
  ROW_MARGIN,
  ROW_PADDING,
  ROW_THUMBNAIL_HEIGHT,
  ThumbnailRow,
} from '../board/ThumbnailRow';
import {EmptyCircle} from '../common/EmptyCircle';
import {Typography} from '../common/Typography';

const STATE_ICONS = {
  unsolved: <EmptyCircle color={applyOpacity(COLORS.textSecondary, 0.6)} />,
  solved: <Check size={22} color={COLORS.correct} />,
  failed: <X size={22} color={COLORS.wrong} />,
};

const SUBTITLE_LINE_HEIGHT = 18;

/** The height of every row, including its margins. */
export function getProblemRowHeight(fontScale: number): number {
  const textHeight =
    TEXT_STYLES.subheading.lineHeight *
      Math.min(fontScale, MAX_FONT_SCALES.subheading) +
    2 * SUBTITLE_LINE_HEIGHT * Math.min(fontScale, MAX_FONT_SCALES.body);
  const contentHeight = Math.max(ROW_THUMBNAIL_HEIGHT, Math.ceil(textHeight));
  return contentHeight + 2 * (ROW_PADDING + BORDER_WIDTH + ROW_MARGIN);
}

interface ProblemRowProps {
  summary: ProblemSummary;
  state: ProblemState;
  isFavorite: boolean;
  settings: Settings;
  onOpen: (problemId: string) => void;
}

export const ProblemRow = memo(function ProblemRowView({
  summary,
  state,
  isFavorite,
  settings,
  onOpen,
}: ProblemRowProps) {
  const {t} = useTranslation();
  const {fontScale} = useWindowDimensions();
  const statement = useCatalogue().loadStatement(summary.id);
  const tags =
    settings.hideTactics && state !== 'solved'
      ? omitSpoilerTags(summary.tags)
      : summary.tags;
  const title = t('problemNumber', {number: summary.number});
  const rank = formatRank(t, summary.difficulty);
  const tagNames =
    tags.map(tag => t(`tags:${tag}.name`)).join(' · ') ||
    t('problem:tacticsHidden');
  const subtitle = statement ? tagNames : t('problemUnavailable');
  const nameParts = [title, rank, subtitle, t(`library:state.${state}`)];
  if (isFavorite) {
    nameParts.push(t('library:favorite'));
  }

  return (
    <ThumbnailRow
      testID="problem-row"
      aria-label={nameParts.join(', ')}
      onPress={() => onOpen(summary.id)}
      statement={statement}
      themeId={settings.boardTheme}
      trailing={STATE_ICONS[state]}
      style={{height: getProblemRowHeight(fontScale) - 2 * ROW_MARGIN}}
    >
      <View style={styles.titleRow}>
        <Typography variant="subheading">{title}</Typography>
        <Typography
          color={COLORS.textSecondary}
          maxFontSizeMultiplier={MAX_FONT_SCALES.subheading}
        >
          {rank}
        </Typography>
        {isFavorite && (
          <Star size={14} color={COLORS.streak} fill={COLORS.streak} />
        )}
      </View>
      <Typography
        color={COLORS.textSecondary}
        numberOfLines={2}
        style={styles.subtitle}
      >
        {subtitle}
      </Typography>
    </ThumbnailRow>
  );
});

const styles = StyleSheet.create({
  titleRow: {
    flexDirection: 'row',
    alignItems: 'center',
    columnGap: 6,
  },
  subtitle: {lineHeight: SUBTITLE_LINE_HEIGHT},
});
