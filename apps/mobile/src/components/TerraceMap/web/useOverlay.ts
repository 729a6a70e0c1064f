import { useEffectEvent, useLayoutEffect, useRef, useState } from 'react';
import { useErrorBoundary } from 'react-error-boundary';
import { selectChosenTime, useOnChosenTime } from '../../../hooks/useChosenTime';
import { useAppStore } from '../../../store/hooks';
import type { Layers, Painted, Scene } from './messages';
import { Overlay } from './Overlay';

/**
 * Keeps an Overlay in two elements, up to date with a scene and the chosen time. A step in time goes
 * straight to the painter, and renders nothing.
 */
export function useOverlay(scene: Omit<Scene, 'atMs' | 'town' | 'live' | 'pixelRatio'>) {
  const shadeLayer = useRef<HTMLDivElement>(null);
  const markerLayer = useRef<HTMLDivElement>(null);
  const overlay = useRef<Overlay>(undefined);
  const [painted, setPainted] = useState<Partial<Painted>>({});
  const { showBoundary } = useErrorBoundary();
  const store = useAppStore();

  const start = useEffectEvent((layers: Layers<HTMLElement>) => {
    const { atMs } = selectChosenTime(store.getState());
    const whole = { ...scene, atMs, town: null, live: scene.view, pixelRatio: devicePixelRatio };
    const started = new Overlay(layers, whole, {
      onPainted(changes) {
        // The benchmark times a first visit up to this.
        if (changes.hasPins) requestAnimationFrame(() => performance.mark('first-pins'));
        setPainted((last) => ({ ...last, ...changes }));
      },
      onError: showBoundary,
    });
    // Browser tests and the benchmark read from this what is drawn.
    Object.assign(layers[1], { drawn: () => started.ask({ about: 'drawn' }) });
    return started;
  });
  useLayoutEffect(() => {
    if (!shadeLayer.current || !markerLayer.current) return;
    const started = (overlay.current = start([shadeLayer.current, markerLayer.current]));
    return () => started.stop();
  }, []);
  useLayoutEffect(() => overlay.current?.update(scene));
  useOnChosenTime(({ atMs }) => overlay.current?.update({ atMs }));

  const { hasPins, clusters = [], ground = null } = painted;
  return { overlay, shadeLayer, markerLayer, isPainted: hasPins !== undefined, clusters, ground };
}
