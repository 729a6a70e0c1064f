import { useEffect, type ReactNode } from 'react';
import type { GestureResponderEvent } from 'react-native';
import { noteTouchStart, type Tap } from './doubleTap';

const tapAt = ({ pageX, pageY }: MouseEvent, atMs: number) => ({ pageX, pageY, atMs });

/** Undefined for a press by a key or a screen reader, which has no place. */
export function tapOf(event?: GestureResponderEvent): Tap | undefined {
  const click = event?.nativeEvent;
  return click instanceof MouseEvent && click.detail > 0
    ? tapAt(click, click.timeStamp)
    : undefined;
}

/** Takes the second tap of a double tap before anything in the page can. */
export function TapShield({ children }: { children: ReactNode }) {
  useEffect(() => {
    const stop = new AbortController();
    const on = <Name extends keyof WindowEventMap>(
      name: Name,
      listener: (event: WindowEventMap[Name]) => unknown,
    ) => window.addEventListener(name, listener, { capture: true, signal: stop.signal });
    let isMouse = false;
    let isSecond = false;
    let runStartMs = 0;
    function swallow(event: Event) {
      if (!isSecond) return;
      event.preventDefault();
      event.stopPropagation();
    }

    on('pointerdown', (event) => {
      isMouse = event.pointerType === 'mouse';
      isSecond = !isMouse && noteTouchStart(tapAt(event, event.timeStamp));
      swallow(event);
    });
    on('mousedown', (event) => {
      if (!isMouse) return swallow(event);
      // The system counts a mouse's clicks itself, so all of a run have the time of the first.
      if (event.detail <= 1) runStartMs = event.timeStamp;
      isSecond = event.detail > 1 && noteTouchStart(tapAt(event, runStartMs));
      swallow(event);
      // The pointer's own event came first, and may have begun a tap on the map.
      if (isSecond)
        event.target?.dispatchEvent(new PointerEvent('pointercancel', { bubbles: true }));
    });
    on('click', (event) => event.detail > 0 && swallow(event));
    on('dblclick', swallow);
    // Cancelling a touch would make every scroll wait for this listener. So a slider does move, unheard.
    on('touchstart', (event) => isSecond && event.stopPropagation());
    for (const name of ['input', 'change'] as const) {
      on(name, (event) => (event.target as HTMLInputElement).type === 'range' && swallow(event));
    }
    on('keydown', () => (isSecond = false));
    return () => stop.abort();
  }, []);
  return children;
}
