import Slider from '@react-native-community/slider';
import { StyleSheet, View, type AccessibilityActionEvent } from 'react-native';

import { AppText } from '@/components/ui/AppText';
import type { IconName } from '@/components/ui/Icon';
import { Row } from '@/components/ui/Row';
import { COLORS, SIZES, SPACING } from '@/constants/theme';

import { SettingsRow } from './SettingsRow';

const STEP_PERCENT = 5;
const ACCESSIBILITY_ACTIONS = [{ name: 'increment' }, { name: 'decrement' }];

interface VolumeRowProps {
  icon: IconName;
  title: string;
  /** 0 to 1. */
  volume: number;
  onChange(volume: number): void;
  onRelease?(): void;
}

export function VolumeRow({ icon, title, volume, onChange, onRelease }: VolumeRowProps) {
  const percent = Math.round(volume * 100);
  const adjustVolume = ({ nativeEvent }: AccessibilityActionEvent) => {
    const changePercent = nativeEvent.actionName === 'increment' ? STEP_PERCENT : -STEP_PERCENT;
    onChange(Math.min(Math.max(percent + changePercent, 0), 100) / 100);
  };

  return (
    <SettingsRow icon={icon} tone="warning" title={title}>
      <Row gap={SPACING.xs} style={styles.control}>
        {/* The native slider takes no accessible name on iOS, so screen readers operate this view instead. */}
        <View
          accessible
          accessibilityRole="adjustable"
          aria-label={`${title} volume`}
          aria-valuemin={0}
          aria-valuemax={100}
          aria-valuenow={percent}
          accessibilityActions={ACCESSIBILITY_ACTIONS}
          onAccessibilityAction={adjustVolume}
          style={styles.adjustable}
        >
          <View aria-hidden>
            <Slider
              value={percent}
              maximumValue={100}
              step={STEP_PERCENT}
              tapToSeek
              minimumTrackTintColor={COLORS.primary}
              maximumTrackTintColor={COLORS.borderStrong}
              thumbTintColor={COLORS.primary}
              onValueChange={(value) => onChange(value / 100)}
              onSlidingComplete={onRelease}
              style={styles.slider}
            />
          </View>
        </View>
        <AppText aria-hidden variant="smallBold" color={COLORS.textSecondary} style={styles.percent}>
          {percent}%
        </AppText>
      </Row>
    </SettingsRow>
  );
}

const styles = StyleSheet.create({
  control: { flexGrow: 1, flexBasis: 140 },
  adjustable: { flex: 1 },
  slider: { height: SIZES.touchTarget },
  percent: { minWidth: 34, textAlign: 'right' },
});
