import { StyleSheet, View } from 'react-native';

import { AppText } from '@/components/ui/AppText';
import { Decoration } from '@/components/ui/Decoration';
import { Icon, type IconName } from '@/components/ui/Icon';
import { Tappable } from '@/components/ui/Tappable';
import { COLORS, RADII, SHADOWS, SPACING } from '@/constants/theme';

import { MAX_HUD_FONT_SCALE } from './font-scale';

interface GoalPillProps {
  icon: IconName;
  overline: string;
  title: string;
  /** The first step towards a goal in another district. */
  directions?: string;
  /** What a press does, for a screen reader. */
  hint?: string;
  onPress?(): void;
}

export function GoalPill({ icon, overline, title, directions, hint, onPress }: GoalPillProps) {
  return (
    <Tappable
      accessibilityLabel={`${overline}: ${title}${directions ? `. ${directions}` : ''}`}
      accessibilityHint={hint}
      disabled={!onPress}
      onPress={onPress}
      style={styles.pill}
      pressedStyle={styles.pressed}
    >
      <Decoration>
        <View style={styles.disc}>
          <Icon name={icon} size={19} color={COLORS.primary} />
        </View>
      </Decoration>
      <View style={styles.text}>
        <AppText variant="overline" color={COLORS.primary} maxFontSizeMultiplier={MAX_HUD_FONT_SCALE}>
          {overline}
        </AppText>
        <AppText variant="bodyBold" maxFontSizeMultiplier={MAX_HUD_FONT_SCALE} style={styles.title}>
          {title}
        </AppText>
        {directions && (
          <AppText variant="caption" color={COLORS.textSecondary} maxFontSizeMultiplier={MAX_HUD_FONT_SCALE}>
            {directions}
          </AppText>
        )}
      </View>
    </Tappable>
  );
}

const styles = StyleSheet.create({
  pill: {
    maxWidth: '100%',
    flexDirection: 'row',
    alignItems: 'center',
    padding: 6,
    paddingRight: SPACING.md,
    borderRadius: RADII.sheet,
    backgroundColor: COLORS.surface,
    ...SHADOWS.control,
  },
  pressed: { backgroundColor: COLORS.primaryTint },
  disc: {
    width: 36,
    height: 36,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: RADII.round,
    backgroundColor: COLORS.accent,
  },
  text: { flexShrink: 1, marginLeft: 10 },
  title: { lineHeight: 20 },
});
