import type { ReactElement } from 'react';
import { View } from 'react-native';
import { RadioGroup, type ChoiceProps } from './RadioGroup';
import { Text } from './Text';
import { MIN_TOUCH_SIZE, RADIUS, SPACING } from './theme';
import { createStylesHook } from './useColors';

const SEGMENT_INSET = 3;
/** A segment has a fixed width, and a larger label would touch its edges. */
const MAX_TEXT_SCALE = 1.6;

export function SegmentedControl<Value extends string | number>(
  choice: ChoiceProps<Value>,
): ReactElement {
  const styles = useStyles();
  return (
    <RadioGroup
      {...choice}
      style={styles.track}
      optionStyle={styles.segment}
      renderOption={(label, isSelected) => (
        <View style={[styles.content, isSelected && styles.selectedContent]}>
          <Text
            weight="semibold"
            color={isSelected ? 'onFill' : 'textSecondary'}
            isCentered
            maxFontSizeMultiplier={MAX_TEXT_SCALE}
          >
            {label}
          </Text>
        </View>
      )}
    />
  );
}

const useStyles = createStylesHook((colors) => ({
  track: {
    flexDirection: 'row',
    borderRadius: RADIUS.control,
    backgroundColor: colors.surfaceRaised,
  },
  segment: { flex: 1, minHeight: MIN_TOUCH_SIZE, padding: SEGMENT_INSET },
  content: {
    flexGrow: 1,
    justifyContent: 'center',
    paddingVertical: SPACING.small,
    borderRadius: RADIUS.control - SEGMENT_INSET,
  },
  selectedContent: { backgroundColor: colors.text },
}));
