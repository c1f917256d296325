import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import type { AppSettings } from '../../domain/appSettings';
import type { RadioOption } from '../../ui/RadioGroup';
import { SegmentedControl } from '../../ui/SegmentedControl';
import { Text } from '../../ui/Text';
import { SPACING } from '../../ui/theme';
import { useApp, useAppSetting } from '../shell/useApp';

type ChoiceName = 'skipSeconds' | 'defaultPreRollMs' | 'theme';

interface ChoiceSettingProps<Name extends ChoiceName> {
  name: Name;
  label: string;
  description?: string;
  options: RadioOption<AppSettings[Name]>[];
}

/** Edits the app setting `name`, which has one of a few values. */
export function ChoiceSetting<Name extends ChoiceName>({
  name,
  label,
  description,
  options,
}: ChoiceSettingProps<Name>): ReactElement {
  const { settings } = useApp();
  const value = useAppSetting(name);
  return (
    <View style={styles.setting}>
      <Text weight="medium">{label}</Text>
      <SegmentedControl
        label={label}
        options={options}
        value={value}
        onChange={(newValue) => settings.updateSettings({ [name]: newValue })}
      />
      {description !== undefined && (
        <Text size="caption" color="textSecondary">
          {description}
        </Text>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  setting: { gap: SPACING.gap, paddingVertical: SPACING.gap },
});
