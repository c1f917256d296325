import { router } from 'expo-router';
import Keyboard from 'lucide-react-native/icons/keyboard';
import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import type { SkipSeconds, ThemePreference } from '../../domain/appSettings';
import { MAX_PRE_ROLL_MS } from '../../domain/loop';
import { Card } from '../../ui/Card';
import { Section } from '../../ui/Section';
import type { RadioOption } from '../../ui/RadioGroup';
import { SwitchRow } from '../../ui/SwitchRow';
import { SPACING } from '../../ui/theme';
import { useApp, useAppSetting } from '../shell/useApp';
import { AboutSection } from './AboutSection';
import { ChoiceSetting } from './ChoiceSetting';
import { LinkRow } from './LinkRow';
import { SettingsPage } from './SettingsPage';

const SKIP_OPTIONS: RadioOption<SkipSeconds>[] = [
  { value: 1, label: '1 s' },
  { value: 5, label: '5 s' },
  { value: 10, label: '10 s' },
];

const PRE_ROLL_OPTIONS = [0, 1000, 2000, MAX_PRE_ROLL_MS].map((preRollMs) => ({
  value: preRollMs,
  label: `${preRollMs / 1000} s`,
}));

const THEME_OPTIONS: RadioOption<ThemePreference>[] = [
  { value: 'system', label: 'Auto' },
  { value: 'light', label: 'Light' },
  { value: 'dark', label: 'Dark' },
];

export function SettingsScreen(): ReactElement {
  const { settings } = useApp();
  const keepAwake = useAppSetting('keepAwake');
  return (
    <SettingsPage title="Settings">
      <Section title="Playback">
        <Card style={styles.card}>
          <ChoiceSetting name="skipSeconds" label="Skip interval" options={SKIP_OPTIONS} />
          <ChoiceSetting
            name="defaultPreRollMs"
            label="Default loop pre-roll"
            description="A new loop restarts this long before A"
            options={PRE_ROLL_OPTIONS}
          />
          <LinkRow
            label="Pedals and keyboards"
            icon={Keyboard}
            onPress={() => router.navigate('/settings/pedals')}
          />
        </Card>
      </Section>
      <Section title="Display">
        <Card style={styles.card}>
          <ChoiceSetting name="theme" label="Theme" options={THEME_OPTIONS} />
          <SwitchRow
            label="Keep the screen awake during play"
            isOn={keepAwake}
            onChange={(isOn) => settings.updateSettings({ keepAwake: isOn })}
          />
        </Card>
      </Section>
      <AboutSection />
    </SettingsPage>
  );
}

const styles = StyleSheet.create({ card: { gap: SPACING.small } });
