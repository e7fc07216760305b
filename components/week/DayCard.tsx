import { StyleSheet, View } from 'react-native';

import { AppText } from '@/components/ui/AppText';
import { AssetImage } from '@/components/ui/AssetImage';
import { Card } from '@/components/ui/Card';
import { Decoration } from '@/components/ui/Decoration';
import { Icon } from '@/components/ui/Icon';
import { Tappable } from '@/components/ui/Tappable';
import { COLORS, RADII, SPACING } from '@/constants/theme';
import { useContent } from '@/contexts/content';
import { useProgress } from '@/contexts/progress';
import { useGameNavigation } from '@/hooks/useGameNavigation';
import type { Day } from '@/lib/content/schema';
import { countCompleteScenes, getDayState } from '@/lib/progress/scene-states';
import { formatCount } from '@/lib/text';

const STATE_LOOKS = {
  locked: { label: 'locked', icon: 'lock-closed', color: COLORS.textSecondary },
  open: { label: 'available', icon: 'play', color: COLORS.selection },
  complete: { label: 'finished', icon: 'checkmark-sharp', color: COLORS.primary },
} as const;

export function DayCard({ day, onExpand }: { day: Day; onExpand(): void }) {
  const { catalog } = useContent();
  const { progress } = useProgress();
  const { openRoute } = useGameNavigation();
  const state = getDayState(catalog, progress, day);
  const isLocked = state === 'locked';
  const { label, icon, color } = STATE_LOOKS[state];
  const stampsText = formatCount(countCompleteScenes(progress, day.sceneIds), 'stamp');
  const detail = {
    locked: `Finish Day ${day.number - 1} to open`,
    open: `Open · ${stampsText}`,
    complete: `Finished · ${stampsText}`,
  }[state];

  return (
    <Card style={styles.card}>
      <Tappable
        accessibilityLabel={`Day ${day.number}, ${label}`}
        accessibilityHint={`${day.title}. ${detail}`}
        disabled={isLocked}
        onPress={onExpand}
        style={styles.summary}
      >
        <Decoration>
          <View>
            <AssetImage assetKey={day.iconAsset} style={[styles.icon, isLocked && styles.lockedIcon]} />
            <View style={[styles.badge, { backgroundColor: color }]}>
              <Icon name={icon} size={11} color={COLORS.textInverse} />
            </View>
          </View>
        </Decoration>
        <View style={styles.text}>
          <AppText variant="h3" color={isLocked ? COLORS.textSecondary : COLORS.textPrimary} style={styles.title}>
            Day {day.number} · {day.title}
          </AppText>
          <AppText variant={isLocked ? 'caption' : 'captionBold'} color={color}>
            {detail}
          </AppText>
        </View>
      </Tappable>
      {!isLocked && (
        <Tappable
          accessibilityLabel={`How Patwa works, Day ${day.number}`}
          onPress={() => openRoute(`/grammar/${day.id}`)}
          style={styles.grammar}
        >
          <Icon name="bulb" size={16} color={COLORS.selection} />
          <AppText variant="smallBold" color={COLORS.selection} isCentered maxFontSizeMultiplier={1}>
            How Patwa works
          </AppText>
        </Tappable>
      )}
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { flexDirection: 'row', alignItems: 'center' },
  summary: {
    flex: 1,
    minHeight: 62,
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACING.gap,
    padding: SPACING.sm,
    paddingLeft: 10,
  },
  icon: { width: 44, height: 44, borderRadius: RADII.chip },
  lockedIcon: { opacity: 0.36 },
  badge: {
    position: 'absolute',
    right: -5,
    bottom: -4,
    width: 22,
    height: 22,
    borderRadius: RADII.round,
    borderWidth: 2,
    borderColor: COLORS.surface,
    alignItems: 'center',
    justifyContent: 'center',
  },
  text: { flex: 1 },
  title: { fontSize: 17, lineHeight: 22 },
  grammar: {
    width: 80,
    alignItems: 'center',
    paddingHorizontal: SPACING.xs,
    borderLeftWidth: 1,
    borderLeftColor: COLORS.border,
  },
});
