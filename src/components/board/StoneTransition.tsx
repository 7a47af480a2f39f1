import {useEffect} from 'react';
import {
  useAnimatedStyle,
  useSharedValue,
  withSpring,
  withTiming,
} from 'react-native-reanimated';
import {SPRINGS, type BoardPalette} from '../../config/theme';
import type {Setup} from '../../types/go';
import type {BoardGeometry} from './boardGeometry';
import {LIFTED_STONE_SCALE, StoneSprite} from './StoneSprite';

const FADE_DURATION_MS = 280;

interface StoneTransitionProps {
  kind: 'enter' | 'exit';
  /** Must hold at least one stone. */
  stones: Setup;
  geometry: BoardGeometry;
  palette: BoardPalette;
}

/** Animates `stones` once, on mount. */
export function StoneTransition({
  kind,
  stones,
  geometry,
  palette,
}: StoneTransitionProps) {
  const scale = useSharedValue(kind === 'enter' ? LIFTED_STONE_SCALE : 1);
  const opacity = useSharedValue(1);
  const animatedStyle = useAnimatedStyle(() => ({
    opacity: opacity.get(),
    transform: [{scale: scale.get()}],
  }));

  useEffect(() => {
    if (kind === 'enter') {
      scale.set(withSpring(1, SPRINGS.stone));
    } else {
      opacity.set(withTiming(0, {duration: FADE_DURATION_MS}));
    }
  }, [kind, scale, opacity]);

  return (
    <StoneSprite
      testID={kind === 'enter' ? 'placed-stone' : undefined}
      stones={stones}
      geometry={geometry}
      palette={palette}
      style={animatedStyle}
    />
  );
}
