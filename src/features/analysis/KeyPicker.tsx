import { useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import {
  formatAccidentals,
  formatKey,
  getTonicName,
  type MusicalKey,
} from '../../domain/musicalKey';
import { ChoiceChips } from '../../ui/ChoiceChips';
import { SegmentedControl } from '../../ui/SegmentedControl';
import { SPACING } from '../../ui/theme';
import { ValueHeader } from './ValueHeader';

const TONICS = [0, 1, 2, 3, 4, 5, 6, 7, 8, 9, 10, 11];
const MODE_OPTIONS = [
  { value: 'major', label: 'Major' },
  { value: 'minor', label: 'Minor' },
] as const;

interface KeyPickerProps {
  value: MusicalKey | null;
  onChange: (key: MusicalKey) => void;
}

export function KeyPicker({ value, onChange }: KeyPickerProps): ReactElement {
  const [modeWithoutTonic, setModeWithoutTonic] = useState<MusicalKey['mode']>('major');
  const mode = value?.mode ?? modeWithoutTonic;

  function changeMode(nextMode: MusicalKey['mode']): void {
    if (value === null) {
      setModeWithoutTonic(nextMode);
    } else {
      onChange({ tonic: value.tonic, mode: nextMode });
    }
  }

  return (
    <View style={styles.picker}>
      <ValueHeader label="Original key" valueText={value && formatKey(value)} />
      <ChoiceChips
        label="Key"
        options={TONICS.map((tonic) => ({
          value: tonic,
          label: formatAccidentals(getTonicName({ tonic, mode })),
        }))}
        value={value?.tonic}
        columnCount={TONICS.length / 2}
        onChange={(tonic) => onChange({ tonic, mode })}
      />
      <SegmentedControl label="Mode" options={MODE_OPTIONS} value={mode} onChange={changeMode} />
    </View>
  );
}

const styles = StyleSheet.create({ picker: { gap: SPACING.gap } });
