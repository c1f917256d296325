import type { PropsWithChildren, ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { clampNumber } from '../../domain/numbers';
import { usePositionText } from './usePositionText';
import type { Timeline } from './useTimeline';

export interface AccessibilityAction {
  name: string;
  label: string;
  performAction: () => void;
}

interface PositionSliderProps {
  label: string;
  timeline: Timeline;
  /** The distance of one swipe up or down. */
  stepMs: number;
  customActions?: AccessibilityAction[];
  onSeek: (positionMs: number) => void;
}

/** Fills its parent and presents `children` to screen readers as a slider for the position. */
export function PositionSlider({
  label,
  timeline,
  stepMs,
  customActions = [],
  onSeek,
  children,
}: PropsWithChildren<PositionSliderProps>): ReactElement {
  const positionText = usePositionText(timeline);

  function seekBy(offsetMs: number): void {
    const targetMs = Math.round(timeline.controls.getPositionMs() + offsetMs);
    onSeek(clampNumber(targetMs, 0, timeline.durationMs));
  }

  const actions = [
    { name: 'increment', label: 'Forward', performAction: () => seekBy(stepMs) },
    { name: 'decrement', label: 'Back', performAction: () => seekBy(-stepMs) },
    ...customActions,
  ];
  return (
    <View
      accessible
      // `role="slider"` would not enable the swipe actions on iOS.
      accessibilityRole="adjustable"
      aria-label={label}
      aria-valuetext={positionText}
      accessibilityActions={actions.map((action) => ({ name: action.name, label: action.label }))}
      onAccessibilityAction={({ nativeEvent }) =>
        actions.find((action) => action.name === nativeEvent.actionName)?.performAction()
      }
      style={StyleSheet.absoluteFill}
    >
      {children}
    </View>
  );
}
