import type { LucideIcon } from 'lucide-react-native';
import Flag from 'lucide-react-native/icons/flag';
import Plus from 'lucide-react-native/icons/plus';
import RotateCcw from 'lucide-react-native/icons/rotate-ccw';
import RotateCw from 'lucide-react-native/icons/rotate-cw';
import SkipBack from 'lucide-react-native/icons/skip-back';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { Icon } from '../../../ui/Icon';
import { Text } from '../../../ui/Text';
import { SPACING } from '../../../ui/theme';
import { Touchable } from '../../../ui/Touchable';
import { useColors } from '../../../ui/useColors';
import { useApp, useAppSetting } from '../../shell/useApp';
import { usePlayerView } from '../screen/playerViewContext';
import { PlayButton } from './PlayButton';

interface SkipButtonProps {
  icon: LucideIcon;
  direction: 'Back' | 'Forward';
  onPress: () => void;
}

function SkipButton({ icon: Glyph, direction, onPress }: SkipButtonProps): ReactElement {
  const colors = useColors();
  const skipSeconds = useAppSetting('skipSeconds');
  const unit = skipSeconds === 1 ? 'second' : 'seconds';
  return (
    <Touchable
      aria-label={`${direction} ${skipSeconds} ${unit}`}
      onPress={onPress}
      style={styles.button}
    >
      <Glyph size={34} strokeWidth={1.5} color={colors.text} />
      <Text size="caption" weight="bold" maxFontSizeMultiplier={1} style={styles.skipSeconds}>
        {skipSeconds}
      </Text>
    </Touchable>
  );
}

export function TransportBar(): ReactElement {
  const { player } = useApp();
  const { isShort } = usePlayerView();
  return (
    <View style={[styles.bar, !isShort && styles.regularBar]}>
      <Touchable aria-label="Replay" onPress={player.replayPassage} style={styles.button}>
        <Icon glyph={SkipBack} size={26} />
      </Touchable>
      <SkipButton icon={RotateCcw} direction="Back" onPress={player.skipBackward} />
      <View style={styles.button}>
        <PlayButton diameter={isShort ? 56 : 72} />
      </View>
      <SkipButton icon={RotateCw} direction="Forward" onPress={player.skipForward} />
      <Touchable aria-label="Add marker" onPress={player.addMarker} style={styles.button}>
        <View>
          <Icon glyph={Flag} size={26} color="marker" />
          <View style={styles.plus}>
            <Icon glyph={Plus} size={14} color="marker" />
          </View>
        </View>
      </Touchable>
    </View>
  );
}

const styles = StyleSheet.create({
  bar: {
    flexDirection: 'row',
    alignItems: 'center',
    marginHorizontal: -SPACING.gap,
    paddingVertical: 2,
  },
  regularBar: { paddingTop: SPACING.small, paddingBottom: SPACING.gap },
  button: { flex: 1, alignSelf: 'stretch', alignItems: 'center', justifyContent: 'center' },
  skipSeconds: { position: 'absolute' },
  plus: { position: 'absolute', right: -8, bottom: -6 },
});
