import {useTranslation} from 'react-i18next';
import {StyleSheet, View} from 'react-native';
import {
  BOARD_MARK_COLORS,
  COLORS,
  MAX_CONTROL_FONT_SCALE,
  RADII,
  SPACING,
} from '../../config/theme';
import {formatPoint} from '../../go/points';
import type {Point} from '../../types/go';
import {Typography} from '../common/Typography';
import {getPointCenter, type BoardGeometry} from './boardGeometry';

const GUIDE_WIDTH = 2;

interface AimGuidesProps {
  point: Point;
  geometry: BoardGeometry;
}

/** Lines through `point`, and the request for a second tap. */
export function AimGuides({point, geometry}: AimGuidesProps) {
  const {t} = useTranslation('board');
  const {x, y} = getPointCenter(geometry, point);
  const isInTopHalf = y < geometry.height / 2;

  return (
    <View style={styles.layer}>
      <View style={[styles.guide, styles.row, {top: y - GUIDE_WIDTH / 2}]} />
      <View
        style={[styles.guide, styles.column, {left: x - GUIDE_WIDTH / 2}]}
      />
      <View style={[styles.tooltip, isInTopHalf ? styles.bottom : styles.top]}>
        <Typography
          variant="smallLabel"
          maxFontSizeMultiplier={MAX_CONTROL_FONT_SCALE}
        >
          {t('confirmMove', {point: formatPoint(point, geometry.boardSize)})}
        </Typography>
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  layer: {position: 'absolute', inset: 0, pointerEvents: 'none'},
  guide: {position: 'absolute', backgroundColor: BOARD_MARK_COLORS.hint},
  row: {width: '100%', height: GUIDE_WIDTH},
  column: {width: GUIDE_WIDTH, height: '100%'},
  tooltip: {
    position: 'absolute',
    alignSelf: 'center',
    paddingHorizontal: SPACING.md,
    paddingVertical: SPACING.xs,
    borderRadius: RADII.pill,
    backgroundColor: COLORS.dialog,
  },
  top: {top: SPACING.xs},
  bottom: {bottom: SPACING.xs},
});
