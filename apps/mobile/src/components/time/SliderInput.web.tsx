import { useChosenTime } from '../../hooks/useChosenTime';
import { SLIDER } from '../../store/timeChoice';
import type { SliderInputProps } from './SliderInput';

/** The unseen thumb's width. Its centre travels between the track's ends. */
const THUMB = 24;

// A browser drops a whole rule that names another browser's thumb, so each has its own.
const CSS = `
.time-slider { appearance: none; width: calc(100% + ${THUMB}px); height: 100%; margin: 0 -${THUMB / 2}px;
  background: none; border-radius: 12px; outline-offset: -2px; cursor: pointer; touch-action: pan-y; }
.time-slider::-webkit-slider-thumb { appearance: none; width: ${THUMB}px; height: 44px;
  border: 0; background: none; box-shadow: none; }
.time-slider::-moz-range-thumb { width: ${THUMB}px; height: 44px; border: 0; opacity: 0; }`;

const STYLE = (
  <style href="time-slider" precedence="default">
    {CSS}
  </style>
);

/** The browser's own range input, since the community slider ignores the keyboard on the web. */
export function SliderInput({ label, describe, onChange }: SliderInputProps) {
  const time = useChosenTime();
  return (
    <>
      {STYLE}
      <input
        className="time-slider"
        type="range"
        aria-label={label}
        min={SLIDER.firstMinute}
        max={SLIDER.lastMinute}
        step={SLIDER.stepMinutes}
        value={time.sliderMinute}
        aria-valuetext={describe(time)}
        onChange={(event) => onChange(event.currentTarget.valueAsNumber)}
      />
    </>
  );
}
