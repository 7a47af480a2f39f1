import {startTransition, useState, type ReactNode} from 'react';
import {useHasBeenFocused} from '../../hooks/useHasBeenFocused';
import {useTimeout} from '../../hooks/useTimeout';

const PRELOAD_DELAY_MS = 300;

interface PreloadedTabProps {
  children: ReactNode;
}

/**
 * Mounts a tab when it is focused, or else shortly after launch. Unlike
 * `navigation.preload`, the transition yields to touches while it renders.
 */
export function PreloadedTab({children}: PreloadedTabProps) {
  const [isPreloaded, setIsPreloaded] = useState(false);
  const isMounted = useHasBeenFocused() || isPreloaded;
  useTimeout(
    () => startTransition(() => setIsPreloaded(true)),
    isMounted ? null : PRELOAD_DELAY_MS,
  );
  return isMounted ? children : null;
}
