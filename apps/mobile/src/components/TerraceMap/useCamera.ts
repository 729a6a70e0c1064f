import { isSettled, pointsBetween, type Camera, type Insets, type Size } from '@sunny/camera';
import { useEffect, useEffectEvent, useMemo, useState } from 'react';
import { useReducedMotion } from '../../hooks/accessibility';
import { afterPaint } from '../../hooks/useAfterPaint';
import { useAppStore } from '../../store/hooks';
import { cameraChanged, mapSentTo } from '../../store/viewSlice';

const GLIDE_MS = 600;
/** The cross jumps when it is sent further than this. A flight would load all that it passes. */
const CROSS_GLIDE_PT = 1000;
/** It also jumps for a nudge, so that a run of them leaves no glide to be cut short. */
const CROSS_NUDGE_PT = 30;

/** Gives a map each of the camera's goals, which is the middle of the whole map. */
export function useCameraGoals(moveTo: (goal: Camera, durationMs: number, insets: Insets) => void) {
  const store = useAppStore();
  // Neither native map minds this setting by itself.
  const isMotionReduced = useReducedMotion();

  const obey = useEffectEvent(() => {
    const { goal, isDue, insets, holder, standing } = store.getState().view.camera;
    if (!goal || !isDue) return;
    const distancePt = pointsBetween(goal.center, standing.center, standing.zoom);
    const isNudge = distancePt < CROSS_NUDGE_PT && Math.abs(goal.zoom - standing.zoom) < 0.5;
    const isJump = holder === 'cross' && (isNudge || distancePt > CROSS_GLIDE_PT);
    store.dispatch(cameraChanged({ type: 'glideStarted' }));
    moveTo(goal, isMotionReduced || isJump ? 0 : GLIDE_MS, insets);
  });
  // A page that opens changes the goal several times over. The map gets the last, once that page is drawn.
  useEffect(() => {
    let cancel: (() => void) | undefined;
    function obeyIfDue() {
      if (!store.getState().view.camera.isDue) return;
      cancel ??= afterPaint(() => {
        cancel = undefined;
        obey();
      });
    }
    obeyIfDue();
    const unsubscribe = store.subscribe(obeyIfDue);
    return () => {
      unsubscribe();
      cancel?.();
    };
  }, [store]);
}

/** Where a map starts, and what it tells the camera. */
export function useCamera() {
  const store = useAppStore();
  const [initialCamera] = useState(() => {
    const { goal, standing } = store.getState().view.camera;
    return goal ?? standing;
  });
  return useMemo(
    () => ({
      initialCamera,
      report: (type: 'opened' | 'moved' | 'settled', { center, zoom }: Camera) => {
        store.dispatch(cameraChanged({ type, at: { center, zoom } }));
      },
      resize: ({ width, height }: Size) => {
        if (width > 0) store.dispatch(cameraChanged({ type: 'resized', size: { width, height } }));
      },
      goTo: (middle: Camera) => void store.dispatch(mapSentTo(middle)),
      isSettled: () => isSettled(store.getState().view.camera),
    }),
    [store, initialCamera],
  );
}
