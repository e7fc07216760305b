import { StyleSheet, View } from 'react-native';

import { AppText } from '@/components/ui/AppText';
import { AssetImage } from '@/components/ui/AssetImage';
import { Card } from '@/components/ui/Card';
import { Decoration } from '@/components/ui/Decoration';
import { Icon } from '@/components/ui/Icon';
import { Row } from '@/components/ui/Row';
import { Tappable } from '@/components/ui/Tappable';
import { COLORS, RADII, SHADOWS, SPACING } from '@/constants/theme';
import { useContent } from '@/contexts/content';
import { useProgress } from '@/contexts/progress';
import { useGameNavigation } from '@/hooks/useGameNavigation';
import { getDayScenes } from '@/lib/content/catalog';
import type { Day } from '@/lib/content/schema';
import { countCompleteScenes } from '@/lib/progress/scene-states';

import { SceneRow } from './SceneRow';

export function ExpandedDayCard({ day }: { day: Day }) {
  const { catalog } = useContent();
  const { progress } = useProgress();
  const { openRoute } = useGameNavigation();
  const completeCount = countCompleteScenes(progress, day.sceneIds);
  const stateLabel = completeCount === day.sceneIds.length ? 'finished' : 'available';
  const countText = `${completeCount} of ${day.sceneIds.length} done`;

  return (
    <Card style={SHADOWS.raised}>
      <Row
        accessible
        role="heading"
        aria-level={2}
        aria-label={`Day ${day.number}, ${stateLabel}. ${day.title}, ${countText}`}
        style={styles.header}
      >
        <View style={styles.text}>
          <AppText variant="overline" color={COLORS.accentLight}>
            Day {day.number} · {countText}
          </AppText>
          <AppText variant="h2" color={COLORS.textInverse}>
            {day.title}
          </AppText>
        </View>
        <Decoration>
          <AssetImage assetKey={day.bannerAsset} contentFit="contain" style={styles.banner} />
        </Decoration>
      </Row>
      <View style={styles.scenes}>
        {getDayScenes(catalog, day).map((scene) => (
          <SceneRow key={scene.id} scene={scene} />
        ))}
      </View>
      <Tappable
        accessibilityLabel={`How Patwa works, Day ${day.number}`}
        onPress={() => openRoute(`/grammar/${day.id}`)}
        style={styles.grammar}
      >
        <Icon name="bulb" size={18} color={COLORS.selection} />
        <AppText variant="captionBold" color={COLORS.selection} style={styles.text}>
          How Patwa works: {day.grammarNote.title}
        </AppText>
        <Icon name="chevron-forward" size={18} color={COLORS.selection} />
      </Tappable>
    </Card>
  );
}

const styles = StyleSheet.create({
  header: {
    paddingLeft: SPACING.md,
    paddingRight: SPACING.sm,
    paddingVertical: SPACING.sm,
    borderTopLeftRadius: RADII.card,
    borderTopRightRadius: RADII.card,
    backgroundColor: COLORS.primary,
  },
  text: { flex: 1, gap: 2 },
  banner: { width: '30%', maxWidth: 114, aspectRatio: 1.5 },
  scenes: { padding: 6 },
  grammar: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACING.sm,
    paddingHorizontal: SPACING.md,
    paddingVertical: SPACING.sm,
    borderBottomLeftRadius: RADII.card,
    borderBottomRightRadius: RADII.card,
    backgroundColor: COLORS.selectionTint,
  },
});
