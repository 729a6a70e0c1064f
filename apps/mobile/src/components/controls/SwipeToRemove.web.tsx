import { Fragment, lazy, Suspense, useRef, type ReactNode } from 'react';
import type { SwipeProps } from './SwipeableRow';

/** A browser's gestures need no root. */
export const SwipeRoot = Fragment;

const Unswipeable = ({ children }: SwipeProps) => children;

/** The first screen does not need its library. The row's star works without it. */
const SwipeableRow = lazy(async () => ({
  default: await import('./SwipeableRow').then(
    (loaded) => loaded.SwipeableRow,
    () => Unswipeable,
  ),
}));

export function SwipeToRemove({ onRemove, children }: SwipeProps) {
  return (
    <Suspense fallback={children}>
      <SwipeableRow onRemove={onRemove}>
        <NoPressAfterDrag>{children}</NoPressAfterDrag>
      </SwipeableRow>
    </Suspense>
  );
}

const DRAG_FROM_PX = 10;

/** A drag with a mouse ends in a click, which must not open the row that was dragged. */
function NoPressAfterDrag({ children }: { children: ReactNode }) {
  const downX = useRef(0);
  return (
    <div
      style={{ display: 'flex', flexDirection: 'column' }}
      onPointerDownCapture={(event) => (downX.current = event.clientX)}
      onClickCapture={(event) => {
        const isByPointer = event.detail > 0;
        if (isByPointer && Math.abs(event.clientX - downX.current) > DRAG_FROM_PX)
          event.stopPropagation();
      }}
    >
      {children}
    </div>
  );
}
