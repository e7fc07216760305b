import { StyleSheet } from 'react-native';

import { AppText } from '@/components/ui/AppText';
import { Entrance } from '@/components/ui/Entrance';
import { Icon, type IconName } from '@/components/ui/Icon';
import { COLORS, RADII, SHADOWS, SPACING } from '@/constants/theme';
import { useAnnouncement } from '@/hooks/useAnnouncement';

import { MAX_HUD_FONT_SCALE } from './font-scale';

export interface Status {
  icon: IconName;
  message: string;
}

/** A short message at the foot of the city. Taps pass through it to the ground. */
export function StatusPill({ icon, message }: Status) {
  useAnnouncement(message);
  return (
    <Entrance offsetY={SPACING.gap} style={styles.pill}>
      <Icon name={icon} size={20} color={COLORS.accent} />
      <AppText
        variant="bodyBold"
        color={COLORS.textInverse}
        maxFontSizeMultiplier={MAX_HUD_FONT_SCALE}
        style={styles.message}
      >
        {message}
      </AppText>
    </Entrance>
  );
}

const styles = StyleSheet.create({
  pill: {
    pointerEvents: 'none',
    maxWidth: '100%',
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACING.sm,
    paddingVertical: SPACING.gap,
    paddingHorizontal: SPACING.md,
    borderRadius: RADII.sheet,
    backgroundColor: COLORS.primaryBorder,
    ...SHADOWS.raised,
  },
  message: { flexShrink: 1 },
});
