import ArrowRight from 'lucide-react-native/icons/arrow-right';
import type {ReactNode} from 'react';
import {StyleSheet, View} from 'react-native';
import {SPACING} from '../../config/theme';
import {useSizeClass} from '../../hooks/useSizeClass';
import {Button, BUTTON_HEIGHT} from '../common/Button';
import {DeferredMount} from '../common/DeferredMount';
import {ControlButton} from './ControlButton';

export interface NextAction {
  /** One short word: on a short screen it shares a row with four controls. */
  label: string;
  onPress: () => void;
  disabled?: boolean;
}

interface ControlBarProps {
  /** `ControlButton` elements. */
  children?: ReactNode;
  nextAction?: NextAction;
}

export function ControlBar({children, nextAction}: ControlBarProps) {
  const {isShort} = useSizeClass();
  const isSingleRow = isShort && Boolean(children);
  return (
    <View style={styles.bar}>
      {children ? (
        <View style={styles.row}>
          <DeferredMount>
            {children}
            {nextAction && isSingleRow && (
              <ControlButton primary icon={ArrowRight} {...nextAction} />
            )}
          </DeferredMount>
        </View>
      ) : null}
      {nextAction && !isSingleRow && (
        <View style={styles.next}>
          <DeferredMount>
            <Button trailingIcon={ArrowRight} {...nextAction} />
          </DeferredMount>
        </View>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  bar: {gap: SPACING.sm},
  next: {minHeight: BUTTON_HEIGHT},
  row: {height: 56, flexDirection: 'row', gap: SPACING.xs},
});
