import {useNavigation} from '@react-navigation/native';
import ChevronLeft from 'lucide-react-native/icons/chevron-left';
import X from 'lucide-react-native/icons/x';
import type {ReactNode} from 'react';
import {useTranslation} from 'react-i18next';
import {StyleSheet, View} from 'react-native';
import {
  COLORS,
  MAX_CONTROL_FONT_SCALE,
  MIN_TOUCH_SIZE,
  SPACING,
} from '../../config/theme';
import {DeferredMount} from '../common/DeferredMount';
import {IconButton} from '../common/IconButton';
import {Typography} from '../common/Typography';

const EXIT_ICONS = {back: ChevronLeft, close: X};

interface StackHeaderProps {
  title?: string;
  subtitle?: string;
  exitKind?: keyof typeof EXIT_ICONS;
  /** Defaults to `navigation.goBack`. */
  onExit?: () => void;
  /** One `IconButton`. */
  action?: ReactNode;
}

export function StackHeader({
  title,
  subtitle,
  exitKind = 'back',
  onExit,
  action,
}: StackHeaderProps) {
  const {t} = useTranslation();
  const navigation = useNavigation();
  return (
    <View style={styles.header}>
      <IconButton
        icon={EXIT_ICONS[exitKind]}
        label={t(exitKind)}
        onPress={onExit ?? navigation.goBack}
      />
      <View style={styles.titles}>
        {title ? (
          <Typography
            role="heading"
            variant="subheading"
            align="center"
            numberOfLines={2}
            maxFontSizeMultiplier={MAX_CONTROL_FONT_SCALE}
          >
            {title}
          </Typography>
        ) : null}
        {subtitle ? (
          <Typography
            color={COLORS.textSecondary}
            align="center"
            numberOfLines={1}
            maxFontSizeMultiplier={MAX_CONTROL_FONT_SCALE}
          >
            {subtitle}
          </Typography>
        ) : null}
      </View>
      <View style={styles.action}>
        <DeferredMount>{action}</DeferredMount>
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  header: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACING.sm,
    paddingHorizontal: SPACING.lg,
    paddingTop: SPACING.sm,
    paddingBottom: SPACING.xs,
  },
  titles: {flex: 1},
  action: {minWidth: MIN_TOUCH_SIZE},
});
