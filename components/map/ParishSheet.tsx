import { StyleSheet, View } from 'react-native';

import { AppText } from '@/components/ui/AppText';
import { AssetImage } from '@/components/ui/AssetImage';
import { Button } from '@/components/ui/Button';
import { Chip } from '@/components/ui/Chip';
import { Decoration } from '@/components/ui/Decoration';
import { Row } from '@/components/ui/Row';
import { SHEET_STYLE } from '@/components/ui/Sheet';
import { COLORS, RADII, SPACING } from '@/constants/theme';
import { useContent } from '@/contexts/content';
import { useProgress } from '@/contexts/progress';
import { useIsSmallScreen } from '@/hooks/useIsSmallScreen';
import { useAnnouncement } from '@/hooks/useAnnouncement';
import { useGameNavigation } from '@/hooks/useGameNavigation';
import type { Parish } from '@/lib/content/schema';
import { countCompleteScenes, getParishSceneIds, getParishStatus } from '@/lib/progress/scene-states';

const STATUS_CHIPS = {
  notStarted: { tone: 'neutral', icon: 'ellipse-outline', label: 'No stamp yet' },
  inProgress: { tone: 'warning', icon: 'time-outline', label: 'In progress' },
  stamped: { tone: 'primary', icon: 'checkmark-circle', label: 'Stamped' },
} as const;

export function ParishSheet({ parish, isToday }: { parish: Parish; isToday: boolean }) {
  const { catalog } = useContent();
  const { progress } = useProgress();
  const { openCity, openRoute, openScene } = useGameNavigation();
  const isSmallScreen = useIsSmallScreen();
  const journey = catalog.journeyByParishId.find(parish.id);
  const sceneIds = getParishSceneIds(catalog, parish);
  const chip = STATUS_CHIPS[getParishStatus(catalog, progress, parish)];
  const statusText = journey ? chip.label : `${countCompleteScenes(progress, sceneIds)} of ${sceneIds.length} stamps`;
  useAnnouncement(`${parish.name}: ${parish.title}. ${statusText}`);

  const openParish = () => (journey ? openScene(catalog.sceneById.get(journey.sceneId)) : openCity());

  return (
    <Row gap={SPACING.gap} style={[SHEET_STYLE, styles.sheet]}>
      <Decoration>
        {!isSmallScreen && <AssetImage assetKey={parish.thumbnailAsset} style={styles.thumbnail} />}
      </Decoration>
      <View style={styles.text}>
        {isToday && (
          <AppText variant="overline" color={COLORS.accentText} maxFontSizeMultiplier={1.15}>
            Today
          </AppText>
        )}
        <AppText role="heading" aria-level={2} variant="h2" maxFontSizeMultiplier={1.15}>
          {parish.name}
        </AppText>
        <AppText variant="caption" color={COLORS.textSecondary} maxFontSizeMultiplier={1.3}>
          {parish.title}
        </AppText>
        <Chip {...chip} label={statusText} />
      </View>
      <View style={styles.actions}>
        <Button label="Go" icon="arrow-forward" isCompact={!journey} onPress={openParish} />
        {!journey && <Button label="Day list" variant="secondary" isCompact onPress={() => openRoute('/week')} />}
      </View>
    </Row>
  );
}

const styles = StyleSheet.create({
  sheet: { minHeight: 114, paddingHorizontal: SPACING.md, paddingVertical: 10 },
  thumbnail: { width: '20%', maxWidth: 80, aspectRatio: 1, borderRadius: RADII.control },
  text: { flex: 1, alignItems: 'flex-start', gap: 2 },
  actions: { gap: 6 },
});
