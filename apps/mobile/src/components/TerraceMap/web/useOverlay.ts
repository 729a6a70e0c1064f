import { useEffect, useEffectEvent, useLayoutEffect, useRef, useState } from 'react';
import { NOTHING_PAINTED, Overlay, type OverlayInputs } from './Overlay';

/** Keeps an Overlay on two canvases. The caller tells it the live view and the town. */
export function useOverlay(inputs: Omit<OverlayInputs, 'town' | 'live'>) {
  const shadeCanvas = useRef<HTMLCanvasElement>(null);
  const markerCanvas = useRef<HTMLCanvasElement>(null);
  const overlay = useRef<Overlay>(undefined);
  const [painted, setPainted] = useState(NOTHING_PAINTED);

  const start = useEffectEvent((shade: HTMLCanvasElement, markers: HTMLCanvasElement) => {
    const first = { ...inputs, town: null, live: inputs.view };
    const started = new Overlay({ shade, markers }, first, setPainted);
    // Browser tests and the benchmark read from this what is drawn.
    Object.assign(markers, { drawn: () => started.drawn() });
    return started;
  });
  useLayoutEffect(() => {
    if (!shadeCanvas.current || !markerCanvas.current) return;
    const started = (overlay.current = start(shadeCanvas.current, markerCanvas.current));
    return () => started.stop();
  }, []);
  useLayoutEffect(() => overlay.current?.update(inputs));
  // The benchmark times a first visit up to this.
  useEffect(() => {
    if (painted.hasPins) performance.mark('first-pins');
  }, [painted.hasPins]);

  return { overlay, shadeCanvas, markerCanvas, painted };
}
