import Check from 'lucide-react-native/icons/check';
import {useTranslation} from 'react-i18next';
import {StyleSheet, View} from 'react-native';
import {COLORS, SPACING} from '../../config/theme';
import type {LessonSummary} from '../../types/lesson';
import {EmptyCircle} from '../common/EmptyCircle';
import {Touchable} from '../common/Touchable';
import {Typography} from '../common/Typography';

interface LessonRowProps {
  lesson: LessonSummary;
  isRead: boolean;
  onPress: () => void;
}

export function LessonRow({lesson, isRead, onPress}: LessonRowProps) {
  const {t} = useTranslation('knowledge');
  return (
    <Touchable
      aria-label={t(isRead ? 'row.read' : 'row.unread', {title: lesson.title})}
      accessibilityHint={lesson.summary}
      onPress={onPress}
      style={styles.row}
    >
      <Typography
        variant="subheading"
        color={COLORS.accent}
        align="center"
        style={styles.order}
      >
        {lesson.order}
      </Typography>
      <View style={styles.text}>
        <Typography variant="subheading">{lesson.title}</Typography>
        <Typography color={COLORS.textSecondary}>{lesson.summary}</Typography>
      </View>
      {isRead ? (
        <Check size={22} color={COLORS.correct} />
      ) : (
        <EmptyCircle color={COLORS.outline} />
      )}
    </Touchable>
  );
}

const styles = StyleSheet.create({
  row: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACING.md,
    paddingHorizontal: SPACING.lg,
    paddingVertical: SPACING.md,
    borderTopWidth: 1,
    borderTopColor: COLORS.panelBorder,
  },
  order: {minWidth: 22},
  text: {flex: 1},
});
