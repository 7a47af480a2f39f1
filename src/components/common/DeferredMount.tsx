import {useDeferredValue, type ReactNode} from 'react';

interface DeferredMountProps {
  children: ReactNode;
}

/** Leaves `children` out of the first frame and mounts them in the background. */
export function DeferredMount({children}: DeferredMountProps) {
  const isMounted = useDeferredValue(true, false);
  return isMounted ? children : null;
}
