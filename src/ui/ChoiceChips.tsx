import type { ReactElement } from 'react';
import { View, type ViewStyle } from 'react-native';
import { RadioGroup, type ChoiceProps } from './RadioGroup';
import { Text } from './Text';
import { MAX_CONTROL_TEXT_SCALE } from './textScale';
import { MIN_TOUCH_SIZE, RADIUS, SPACING } from './theme';
import { createStylesHook } from './useColors';

const CHIP_MARGIN = 3;

interface ChoiceChipsProps<Value> extends ChoiceProps<Value> {
  /** Gives all chips the same width. Without it, each is as wide as its label needs. */
  columnCount?: number;
}

/** The percentage is rounded down to 0.1, because a row that sums to just above 100% wraps. */
function getWidthStyle(columnCount: number | undefined): ViewStyle {
  return columnCount === undefined
    ? { flexGrow: 1 }
    : { width: `${Math.floor(1000 / columnCount) / 10}%` };
}

/** One choice among chips that wrap to further rows. */
export function ChoiceChips<Value>({
  columnCount,
  ...choice
}: ChoiceChipsProps<Value>): ReactElement {
  const styles = useStyles();
  return (
    <RadioGroup
      {...choice}
      style={styles.group}
      optionStyle={[styles.cell, getWidthStyle(columnCount)]}
      renderOption={(label, isSelected) => (
        <View style={[styles.chip, isSelected && styles.selectedChip]}>
          <Text
            weight="semibold"
            color={isSelected ? 'onFill' : 'text'}
            maxFontSizeMultiplier={MAX_CONTROL_TEXT_SCALE}
          >
            {label}
          </Text>
        </View>
      )}
    />
  );
}

const useStyles = createStylesHook((colors) => ({
  group: { flexDirection: 'row', flexWrap: 'wrap', justifyContent: 'center', margin: -CHIP_MARGIN },
  cell: { padding: CHIP_MARGIN },
  chip: {
    alignItems: 'center',
    justifyContent: 'center',
    minWidth: MIN_TOUCH_SIZE - 2 * CHIP_MARGIN,
    minHeight: MIN_TOUCH_SIZE,
    paddingHorizontal: SPACING.small,
    borderRadius: RADIUS.control,
    backgroundColor: colors.surfaceRaised,
  },
  selectedChip: { backgroundColor: colors.accent },
}));
