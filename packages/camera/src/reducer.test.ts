import { AMSTERDAM, boxHolds } from '@sunny/terraces';
import fc from 'fast-check';
import { describe, expect, test } from 'vitest';
import { cameraReducer, focusOf, initialCamera, isSettled, type CameraEvent } from './reducer';
import { middleOf, pointsBetween, uncovered, viewAt, withMiddleAt, type Camera } from './view';

const PHONE = { width: 390, height: 844 };
const START: Camera = { center: AMSTERDAM, zoom: 15 };
const UTRECHT: Camera = { center: { lat: 52.0907, lon: 5.1214 }, zoom: 15 };
const [DOCK, SHEET] = [230, 560].map((bottom): CameraEvent => covered(bottom)) as [
  CameraEvent,
  CameraEvent,
];
const SEEDED = { seed: 24, numRuns: 500 };

function covered(bottom: number): CameraEvent {
  return { type: 'insetsChanged', insets: { top: 56, bottom } };
}

/** The map is told of its goal; it glides a frame, in an arc or straight; it arrives; a finger moves it; that finger lifts. */
type Step = CameraEvent | 'obey' | 'frame' | 'straight' | 'arrive' | 'drag' | 'lift';

/** The reducer with a map that takes its time. Some maps report a move that is cut short as a rest. */
function simulate(reportsCutShort = true) {
  let state = initialCamera(START, PHONE);
  let at = START;
  let goal: Camera | null = null;
  let isDragged = false;
  /** Where the reducer has believed the map to rest, and where it truly has. */
  const [believed, rests] = [new Set([START]), new Set([START])];

  function send(event: CameraEvent) {
    state = cameraReducer(state, event);
    believed.add(state.standing);
  }
  function rest() {
    [goal, isDragged] = [null, false];
    rests.add(at);
    send({ type: 'settled', at });
  }
  function move(to: Camera) {
    at = to;
    send({ type: 'moved', at });
  }
  function step(next: Step) {
    if (typeof next !== 'string') send(next);
    else if (next === 'obey' && state.isDue) {
      const wasMoving = goal !== null || isDragged;
      if (!wasMoving) expect(state.goal).not.toEqual(at);
      [goal, isDragged] = [state.goal, false];
      send({ type: 'glideStarted' });
      if (wasMoving && reportsCutShort) send({ type: 'settled', at });
    } else if (next === 'frame' && goal) {
      const [a, b] = [at.center, goal.center];
      move({ ...at, center: { lat: (a.lat + b.lat) / 2 + 0.01, lon: (a.lon + b.lon) / 2 } });
    } else if (next === 'straight' && goal) {
      move({ ...at, center: { ...at.center, lon: (at.center.lon + goal.center.lon) / 2 } });
    } else if (next === 'arrive' && goal) {
      move(goal);
      rest();
    } else if (next === 'drag') {
      if (goal) rest();
      isDragged = true;
      move({ ...at, center: { ...at.center, lon: at.center.lon + 0.002 } });
    } else if (next === 'lift' && isDragged) rest();
  }
  send({ type: 'opened', at });
  send(DOCK);

  return (...steps: Step[]) => {
    [...steps, 'lift', 'obey', 'arrive'].forEach((next) => step(next as Step));
    const offPt = (place: Camera['center']) =>
      pointsBetween(middleOf(at, state.insets).center, place, at.zoom);
    const passed = [...believed].filter((camera) => !rests.has(camera));
    return { state, at, offPt, passed, inSight: uncovered(viewAt(at, PHONE), state.insets) };
  };
}

const place = fc.record({
  lat: fc.integer({ min: 51_000, max: 53_000 }).map((n) => n / 1000),
  lon: fc.integer({ min: 4000, max: 6000 }).map((n) => n / 1000),
});
const camera = fc.record({ center: place, zoom: fc.integer({ min: 8, max: 18 }) });
const insetsChanged = fc.integer({ min: 100, max: 620 }).map(covered);
const mapStep = fc.constantFrom<Step>('obey', 'frame', 'arrive');
const anyStep = fc.oneof<fc.Arbitrary<Step>[]>(
  mapStep,
  mapStep,
  insetsChanged,
  fc.constantFrom<Step>('drag', 'lift', { type: 'pinDropped' }, { type: 'released', by: 'cross' }),
  camera.map((to) => ({ type: 'sent', to })),
  camera.map((at) => ({ type: 'held', by: 'cross', at })),
  place.map((at) => ({ type: 'pinChosen', place: at, zoom: 17 })),
);
const anySteps = fc.array(anyStep, { maxLength: 30, size: 'max' });
/** Sheets come and go, on a map that is fast, slow or does not glide at all. */
const handsOff = fc.array(fc.oneof(mapStep, insetsChanged), { maxLength: 12 });

describe('in any order of events', () => {
  test('the camera comes to rest where the map does, and at no place that it only passed', () => {
    fc.assert(
      fc.property(anySteps, (steps) => {
        const { state, at, passed } = simulate()(...steps);
        expect(isSettled(state)).toBe(true);
        expect(state.standing).toEqual(at);
        expect(passed).toEqual([]);
      }),
      SEEDED,
    );
  });

  test('a place that the map is sent to ends in the middle of what is uncovered', () => {
    fc.assert(
      fc.property(anySteps, camera, handsOff, (before, to, after) => {
        const { offPt, at, state } = simulate()(...before, { type: 'sent', to }, ...after);
        expect(offPt(to.center)).toBeLessThan(16);
        expect(at.zoom).toBe(to.zoom);
        expect(focusOf(state)).toEqual(to);
      }),
      SEEDED,
    );
  });

  test('several places all end in sight', () => {
    fc.assert(
      fc.property(
        fc.array(place, { minLength: 1, maxLength: 5 }),
        handsOff,
        fc.boolean(),
        (places, after, reportsCutShort) => {
          const sent: Step = { type: 'sent', to: { places, maxZoom: 17 } };
          const { inSight } = simulate(reportsCutShort)(sent, ...after);
          expect(places.filter((each) => !boxHolds(inSight, each))).toEqual([]);
        },
      ),
      SEEDED,
    );
  });

  test('the cross does not move by itself', () => {
    fc.assert(
      fc.property(camera, handsOff, fc.boolean(), (at, after, reportsCutShort) => {
        const run = simulate(reportsCutShort);
        const { state, offPt } = run({ type: 'held', by: 'cross', at }, ...after);
        expect(focusOf(state)).toEqual(at);
        expect(offPt(at.center)).toBeLessThan(1);
      }),
      SEEDED,
    );
  });

  test('the cross stands on the place that it reports', () => {
    fc.assert(
      fc.property(anySteps, (steps) => {
        const { state, offPt } = simulate()({ type: 'held', by: 'cross', at: START }, ...steps);
        if (state.holder === 'cross') expect(offPt(focusOf(state).center)).toBeLessThan(1);
      }),
      SEEDED,
    );
  });

  test('a chosen pin ends in sight', () => {
    fc.assert(
      fc.property(handsOff, place, handsOff, (before, pin, after) => {
        const chosen: Step = { type: 'pinChosen', place: pin, zoom: 17 };
        const { inSight } = simulate()({ type: 'sent', to: UTRECHT }, ...before, chosen, ...after);
        expect(boxHolds(inSight, pin)).toBe(true);
      }),
      SEEDED,
    );
  });

  test('no sheet undoes a drag', () => {
    fc.assert(
      fc.property(handsOff, handsOff, (before, after) => {
        const run = simulate();
        const { at } = run({ type: 'sent', to: UTRECHT }, ...before, 'obey', 'drag');
        expect(run(...after).at).toBe(at);
      }),
      SEEDED,
    );
  });
});

test('a map that is sent to where it stands is given nothing to do', () => {
  const { state } = simulate()({ type: 'sent', to: UTRECHT });
  expect(isSettled(cameraReducer(state, { type: 'sent', to: UTRECHT }))).toBe(true);
});

test('a map that still coasts goes where it is sent', () => {
  const { offPt } = simulate()('drag', { type: 'sent', to: UTRECHT }, 'drag', 'obey', 'frame');
  expect(offPt(UTRECHT.center)).toBeLessThan(1);
});

test('a list keeps the middle that the user has moved to when its sheet leaves', () => {
  const run = simulate();
  run({ type: 'held', by: 'list', at: UTRECHT }, SHEET);
  const { center } = focusOf(run('drag').state);
  expect(run({ type: 'released', by: 'list' }, DOCK).offPt(center)).toBeLessThan(1);
});

test.each<Step[]>([
  [DOCK, { type: 'pinDropped' }],
  [{ type: 'pinDropped' }, DOCK],
])("the map stays when a pin's sheet leaves: order %#", (...steps) => {
  const run = simulate();
  const { at } = run({ type: 'pinChosen', place: AMSTERDAM, zoom: 17 }, SHEET);
  expect(run(...steps).at).toBe(at);
});

test('a pin in sight is chosen without a move, and one off the map at its own zoom', () => {
  const run = simulate();
  expect(run({ type: 'pinChosen', place: AMSTERDAM, zoom: 17 }).at).toBe(START);
  expect(run({ type: 'pinChosen', place: UTRECHT.center, zoom: 17 }).at.zoom).toBe(17);
});

test('without a map the camera is at once where it is sent', () => {
  const state = cameraReducer(initialCamera(START, PHONE), { type: 'sent', to: UTRECHT });
  expect(state).toMatchObject({ standing: UTRECHT, goal: null });
});

test('a reload keeps its subject, whatever the map reports before it has opened', () => {
  const standing = { ...UTRECHT, center: { ...UTRECHT.center, lat: 52.08 } };
  const events: CameraEvent[] = [
    { type: 'restored', standing, subject: UTRECHT },
    { type: 'resized', size: PHONE },
    { type: 'moved', at: standing },
    { type: 'settled', at: standing },
    { type: 'opened', at: standing },
    DOCK,
  ];
  expect(focusOf(events.reduce(cameraReducer, initialCamera(START, PHONE)))).toEqual(UTRECHT);
});

test('nudges that turn round and cut each other short leave the cross on the last', () => {
  const nudge = fc.integer({ min: -3, max: 3 }).map((steps): Step => ({
    type: 'held',
    by: 'cross',
    at: { center: { ...AMSTERDAM, lon: AMSTERDAM.lon + steps * 3e-5 }, zoom: 18 },
  }));
  const steps = fc.array(fc.oneof(nudge, fc.constantFrom<Step>('obey', 'obey', 'straight')), {
    maxLength: 30,
    size: 'max',
  });
  fc.assert(
    fc.property(steps, nudge, (before, last) => {
      const run = simulate();
      const all = [...before, last, 'obey', 'straight'] as Step[];
      const { state } = run(
        { type: 'held', by: 'cross', at: { ...START, zoom: 18 } },
        'obey',
        'arrive',
        ...all,
      );
      expect(last).toMatchObject({ at: focusOf(state) });
      expect(isSettled(state)).toBe(true);
    }),
    { ...SEEDED, numRuns: 2000 },
  );
});

test('the cross stays where it was put when it cuts short a glide that had nowhere to go', () => {
  const at = withMiddleAt(START, { top: 56, bottom: 355 });
  const closer = { ...START, zoom: 18 };
  const [glides, rests] = [{ type: 'glideStarted' }, { type: 'settled', at }];
  const state = [
    ...[{ type: 'opened', at }, covered(355), { type: 'sent', to: START }],
    // One sheet replaces another, and the map is sent back before it has moved.
    ...[covered(258), glides, covered(355), glides, rests],
    ...[covered(326), { type: 'held', by: 'cross', at: closer }, glides, rests],
  ].reduce(cameraReducer, initialCamera(at, PHONE));
  expect(focusOf(state)).toEqual(closer);
});
