import { useRef } from 'react';
import { clampNumber } from '../../../domain/numbers';
import { getVisibleMs, getZoom } from '../../../domain/zoom';
import type { AccessibilityAction } from '../PositionSlider';
import type { Timeline } from '../useTimeline';
import type { WaveformCallbacks } from './gestureTypes';
import { useInterruption } from './useInterruption';

const ZOOM_STEP_RATIO = 2;
const SCRUB_STEP_MS = 100;
const SCRUB_SUSTAIN_MS = 600;
const HOLD_SUSTAIN_MS = 3000;

/**
 * Returns the screen reader's equivalents of hold, drag and pinch. The loop bar's buttons are the
 * equivalents of the handles.
 */
export function useAccessibilityActions(
  { controls, durationMs, zoom }: Timeline,
  callbacks: WaveformCallbacks,
): AccessibilityAction[] {
  const timeoutRef = useRef<ReturnType<typeof setTimeout> | null>(null);

  function endSustain(): void {
    if (timeoutRef.current !== null) {
      clearTimeout(timeoutRef.current);
      timeoutRef.current = null;
      callbacks.onScrubEnd(Math.round(controls.getPositionMs()));
    }
  }
  useInterruption(endSustain);

  function startSustain(offsetMs: number, sustainMs: number): void {
    endSustain();
    const positionMs = Math.round(controls.getPositionMs() + offsetMs);
    callbacks.onScrubStart(clampNumber(positionMs, 0, durationMs));
    timeoutRef.current = setTimeout(endSustain, sustainMs);
  }

  function scaleZoom(ratio: number): void {
    callbacks.onZoomChange(getZoom(getVisibleMs(zoom, durationMs) / ratio, durationMs));
  }

  return [
    {
      name: 'hold',
      label: 'Hold this sound',
      performAction: () => startSustain(0, HOLD_SUSTAIN_MS),
    },
    {
      name: 'scrubForward',
      label: 'Scrub forward',
      performAction: () => startSustain(SCRUB_STEP_MS, SCRUB_SUSTAIN_MS),
    },
    {
      name: 'scrubBack',
      label: 'Scrub back',
      performAction: () => startSustain(-SCRUB_STEP_MS, SCRUB_SUSTAIN_MS),
    },
    { name: 'zoomIn', label: 'Zoom in', performAction: () => scaleZoom(ZOOM_STEP_RATIO) },
    { name: 'zoomOut', label: 'Zoom out', performAction: () => scaleZoom(1 / ZOOM_STEP_RATIO) },
  ];
}
