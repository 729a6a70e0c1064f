import { useEffect, type ReactNode } from 'react';
import type { GestureResponderEvent } from 'react-native';
import { noteTouchStart, type Tap } from './doubleTap';

const tapAt = ({ pageX, pageY }: MouseEvent | Touch, atMs: number) => ({ pageX, pageY, atMs });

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
    const first = { capture: true, passive: false, signal: stop.signal };
    let isSecond = false;
    function swallow(event: Event) {
      if (!isSecond) return;
      event.preventDefault();
      event.stopPropagation();
    }
    function begin(event: Event, isIgnored: boolean) {
      isSecond = isIgnored;
      swallow(event);
      // The pointer's own event came first, and may have begun a tap on the map.
      if (isSecond)
        event.target?.dispatchEvent(new PointerEvent('pointercancel', { bubbles: true }));
    }
    function onTouch(event: TouchEvent) {
      const [touch] = event.changedTouches;
      if (touch) begin(event, noteTouchStart(tapAt(touch, event.timeStamp)));
    }
    // The system counts a mouse's clicks itself, so all of a run have the time of the first.
    let runStartMs = 0;
    function onMouse(event: MouseEvent) {
      if (event.detail <= 1) runStartMs = event.timeStamp;
      begin(event, event.detail > 1 && noteTouchStart(tapAt(event, runStartMs)));
    }
    const onClick = (event: MouseEvent) => event.detail > 1 && swallow(event);

    window.addEventListener('touchstart', onTouch, first);
    window.addEventListener('mousedown', onMouse, first);
    window.addEventListener('click', onClick, first);
    window.addEventListener('dblclick', onClick, first);
    return () => stop.abort();
  }, []);
  return children;
}
