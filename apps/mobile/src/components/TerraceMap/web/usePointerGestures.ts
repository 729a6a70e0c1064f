import { useEffect, useEffectEvent, type RefObject } from 'react';
import { ZOOM_TAP_WAIT_MS } from '../markers';

const LONG_PRESS_MS = 500;
/** A finger that strays further is dragging the map. */
const SLOP_PT = 8;
/** A second tap this near is the rest of a double tap, as MapLibre judges it. */
const DOUBLE_TAP_PT = 30;

/** In points from the element's top left corner. */
export interface Point {
  x: number;
  y: number;
}

type Handlers = Record<'onTap' | 'onLongPress' | 'onHover', (point: Point) => void>;

/** Single taps, long presses (or right clicks) and hovering. A double tap only zooms. */
export function usePointerGestures(target: RefObject<HTMLElement | null>, handlers: Handlers) {
  const report = useEffectEvent((name: keyof Handlers, { clientX, clientY }: MouseEvent) => {
    const box = target.current?.getBoundingClientRect();
    if (box) handlers[name]({ x: clientX - box.left, y: clientY - box.top });
  });

  useEffect(() => {
    const stop = new AbortController();
    const on = <Name extends keyof HTMLElementEventMap>(
      name: Name,
      listener: (event: HTMLElementEventMap[Name]) => void,
    ) => target.current?.addEventListener(name, listener, stop);
    const distance = (a: MouseEvent, b: MouseEvent) =>
      Math.hypot(a.clientX - b.clientX, a.clientY - b.clientY);

    /** The press that may still become a tap or a long press, and the tap that awaits a second. */
    let [press, tap]: (PointerEvent | undefined)[] = [];
    let timer: ReturnType<typeof setTimeout> | undefined;
    let pointerType = 'mouse';
    let wasLong = false;
    function cancel() {
      clearTimeout(timer);
      press = tap = undefined;
    }
    function reportAfter(delayMs: number, name: keyof Handlers, event: PointerEvent) {
      timer = setTimeout(() => {
        cancel();
        wasLong = name === 'onLongPress';
        report(name, event);
      }, delayMs);
    }

    on('pointerdown', (event) => {
      const isSecond = tap !== undefined && distance(tap, event) < DOUBLE_TAP_PT;
      ({ pointerType } = event);
      wasLong = false;
      cancel();
      if (isSecond || !event.isPrimary || event.button !== 0) return;
      press = event;
      reportAfter(LONG_PRESS_MS, 'onLongPress', event);
    });
    on('pointermove', (event) => {
      if (press && distance(press, event) > SLOP_PT) cancel();
      if (event.buttons === 0) report('onHover', event);
    });
    on('pointerup', (event) => {
      if (!press) return;
      cancel();
      tap = event;
      reportAfter(ZOOM_TAP_WAIT_MS, 'onTap', event);
    });
    // Lifting the finger would click on whatever the long press has opened under it.
    on('touchend', (event) => wasLong && event.cancelable && event.preventDefault());
    on('pointercancel', cancel);
    on('pointerleave', () => press && cancel());
    on('contextmenu', (event) => {
      event.preventDefault();
      // Android also sends this for a long press, which has been timed already.
      if (pointerType === 'mouse') report('onLongPress', event);
    });
    return () => {
      cancel();
      stop.abort();
    };
  }, [target]);
}
