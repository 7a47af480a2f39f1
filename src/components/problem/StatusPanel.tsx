import Ban from 'lucide-react-native/icons/ban';
import Check from 'lucide-react-native/icons/check';
import GraduationCap from 'lucide-react-native/icons/graduation-cap';
import Lightbulb from 'lucide-react-native/icons/lightbulb';
import Pointer from 'lucide-react-native/icons/pointer';
import X from 'lucide-react-native/icons/x';
import {useRef} from 'react';
import {useTranslation} from 'react-i18next';
import {ScrollView, StyleSheet, useWindowDimensions, View} from 'react-native';
import {
  applyOpacity,
  COLORS,
  MAX_CONTROL_FONT_SCALE,
  MIN_TOUCH_SIZE,
  RADII,
  SPACING,
  TEXT_STYLES,
} from '../../config/theme';
import {useAnnouncement} from '../../hooks/useAnnouncement';
import {useSizeClass} from '../../hooks/useSizeClass';
import type {IllegalMoveReason} from '../../types/go';
import {Chip} from '../common/Chip';
import {DeferredMount} from '../common/DeferredMount';
import {Panel} from '../common/Panel';
import {Typography} from '../common/Typography';
import {getIllegalMoveStatus, type Status} from './statusText';

const TONES = {
  neutral: {Icon: Pointer, color: COLORS.textSecondary},
  hint: {Icon: Lightbulb, color: COLORS.accent},
  illegal: {Icon: Ban, color: COLORS.streak},
  correct: {Icon: Check, color: COLORS.correct},
  wrong: {Icon: X, color: COLORS.wrong},
  study: {Icon: GraduationCap, color: COLORS.outline},
};
const MESSAGE_LINE_COUNT = 3;
const MAX_BODY_TEXT_LENGTH = 120;

interface StatusPanelProps {
  status: Status;
  /** While set, its explanation replaces `status` and `action`. */
  illegalReason: IllegalMoveReason | null;
  action?: {label: string; onPress: () => void};
}

/** Has the same height for every status, so that the board never moves. */
export function StatusPanel({status, illegalReason, action}: StatusPanelProps) {
  const {t} = useTranslation();
  const {isShort} = useSizeClass();
  const {fontScale} = useWindowDimensions();
  const scrollRef = useRef<ScrollView>(null);
  const {tone, title, detail, message} = illegalReason
    ? getIllegalMoveStatus(t, illegalReason)
    : status;
  useAnnouncement(`${title}. ${message}`);

  const {Icon, color} = TONES[tone];
  const defaultVariant = isShort ? 'caption' : 'body';
  const messageVariant =
    message.length > MAX_BODY_TEXT_LENGTH ? 'caption' : defaultVariant;
  const messageHeight =
    MESSAGE_LINE_COUNT *
    TEXT_STYLES[defaultVariant].lineHeight *
    Math.min(fontScale, MAX_CONTROL_FONT_SCALE);

  return (
    <Panel
      testID="status-panel"
      outlineColor={tone === 'neutral' ? undefined : color}
      style={[styles.panel, {backgroundColor: applyOpacity(color, 0.1)}]}
    >
      <View style={{height: MIN_TOUCH_SIZE + messageHeight}}>
        <DeferredMount>
          <View style={styles.titleRow}>
            <View aria-hidden style={[styles.badge, {backgroundColor: color}]}>
              <Icon size={17} strokeWidth={2.5} color={COLORS.textOnAccent} />
            </View>
            <View style={styles.titles}>
              <Typography
                variant={isShort ? 'subheading' : 'heading'}
                maxFontSizeMultiplier={MAX_CONTROL_FONT_SCALE}
              >
                {title}
              </Typography>
              <Typography
                color={COLORS.textSecondary}
                numberOfLines={1}
                adjustsFontSizeToFit
                maxFontSizeMultiplier={MAX_CONTROL_FONT_SCALE}
                style={styles.detail}
              >
                {detail}
              </Typography>
            </View>
            {action && !illegalReason && <Chip {...action} />}
          </View>
          <ScrollView
            ref={scrollRef}
            onContentSizeChange={() =>
              scrollRef.current?.flashScrollIndicators()
            }
            nestedScrollEnabled
            persistentScrollbar
            alwaysBounceVertical={false}
          >
            <Typography variant={messageVariant} color={COLORS.textSecondary}>
              {message}
            </Typography>
          </ScrollView>
        </DeferredMount>
      </View>
    </Panel>
  );
}

const styles = StyleSheet.create({
  panel: {
    paddingTop: 2,
    paddingBottom: 6,
    paddingLeft: 14,
    paddingRight: SPACING.sm,
  },
  titleRow: {
    height: MIN_TOUCH_SIZE,
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACING.sm,
  },
  badge: {
    width: 28,
    height: 28,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: RADII.pill,
  },
  titles: {flex: 1, flexDirection: 'row', alignItems: 'baseline', gap: 6},
  detail: {flexShrink: 1},
});
