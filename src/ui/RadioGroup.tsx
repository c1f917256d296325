import type { ReactElement } from 'react';
import { View, type StyleProp, type ViewStyle } from 'react-native';
import { Touchable } from './Touchable';

export interface RadioOption<Value> {
  value: Value;
  /** Unique within its group. */
  label: string;
  isDisabled?: boolean;
}

export interface ChoiceProps<Value> {
  /** The name of the group that a screen reader announces. */
  label: string;
  options: readonly RadioOption<Value>[];
  /** Nothing is selected if no option has this value. */
  value: Value | undefined;
  onChange: (value: Value) => void;
}

interface RadioGroupProps<Value> extends ChoiceProps<Value> {
  style: StyleProp<ViewStyle>;
  optionStyle: StyleProp<ViewStyle>;
  renderOption: (label: string, isSelected: boolean) => ReactElement;
}

/** The touch handling and accessibility of one choice among options, without a look. */
export function RadioGroup<Value>({
  label,
  options,
  value,
  onChange,
  style,
  optionStyle,
  renderOption,
}: RadioGroupProps<Value>): ReactElement {
  return (
    <View role="radiogroup" aria-label={label} style={style}>
      {options.map((option) => (
        <Touchable
          key={option.label}
          role="radio"
          aria-checked={option.value === value}
          disabled={option.isDisabled}
          onPress={() => onChange(option.value)}
          style={optionStyle}
        >
          {renderOption(option.label, option.value === value)}
        </Touchable>
      ))}
    </View>
  );
}
