import { useEffect } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';

import { PhraseList } from '@/components/phrase/PhraseList';
import { AppText } from '@/components/ui/AppText';
import { AssetImage } from '@/components/ui/AssetImage';
import { ContentColumn } from '@/components/ui/ContentColumn';
import { LightStatusBar } from '@/components/ui/LightStatusBar';
import { Row } from '@/components/ui/Row';
import { StatTile } from '@/components/ui/StatTile';
import { COLORS, DURATIONS_MS, RADII, SPACING } from '@/constants/theme';
import { useAudio } from '@/contexts/audio';
import { useContent } from '@/contexts/content';
import { useProgress } from '@/contexts/progress';
import { useServices } from '@/contexts/services';
import { useAnnouncement } from '@/hooks/useAnnouncement';
import { useScreenPadding } from '@/hooks/useScreenPadding';
import type { Scene } from '@/lib/content/schema';
import { getScenePhrases } from '@/lib/phrasebook/entries';

import { StampActions } from './StampActions';
import { StampedPassport } from './StampedPassport';
import { STAMP_DELAY_MS } from './StampLanding';

interface StampMomentProps {
  scene: Scene;
  isReplay: boolean;
  rightAnswerCount: number;
}

export function StampMoment({ scene, isReplay, rightAnswerCount }: StampMomentProps) {
  const { catalog } = useContent();
  const { progress, stampCount, today } = useProgress();
  const { haptics } = useServices();
  const { mixer } = useAudio();
  const { paddingTop, paddingBottom } = useScreenPadding();
  const design = catalog.stampById.get(scene.stampId);
  const phrases = getScenePhrases(catalog, progress, scene);
  const message = isReplay ? 'This stamp is already in your passport.' : 'Stamp earned';
  useAnnouncement(`${message}: ${design.title}`);

  useEffect(() => {
    const timeout = setTimeout(() => {
      haptics.signalStamp();
      mixer.playEffect(design.isSolemn ? 'solemnStamp' : 'stamp');
    }, STAMP_DELAY_MS + DURATIONS_MS.stamp);
    return () => clearTimeout(timeout);
  }, [haptics, mixer, design.isSolemn]);

  return (
    <View style={styles.screen}>
      <LightStatusBar />
      <ScrollView tabIndex={0} bounces={false} contentContainerStyle={styles.scrollContent}>
        <View style={[styles.hero, { paddingTop }]}>
          {!design.isSolemn && <AssetImage assetKey="images/interface/sunburst.webp" style={StyleSheet.absoluteFill} />}
          <AppText
            role="heading"
            variant={design.isSolemn ? 'h1' : 'poster'}
            color={COLORS.accentLight}
            isCentered
            maxFontSizeMultiplier={1.2}
            style={styles.title}
          >
            {design.isSolemn ? 'Thank you for listening' : 'Well done!'}
          </AppText>
          <AppText variant="bodyBold" color={COLORS.textInverse} isCentered style={styles.message}>
            {message}
          </AppText>
          <StampedPassport
            design={design}
            earnedOn={progress.stamps[design.id]?.earnedOn ?? today}
            character={catalog.characterById.get(scene.characterId)}
          />
        </View>
        <View style={styles.summary}>
          <ContentColumn>
            <Row canWrap>
              <StatTile
                tone="primary"
                icon="checkmark-circle"
                value={`${rightAnswerCount} of ${scene.checkIds.length}`}
                label="checks right"
              />
              <StatTile
                tone="accent"
                icon="sparkles"
                value={`${phrases.length}`}
                label={phrases.length === 1 ? 'phrase' : 'phrases'}
              />
              <StatTile
                tone="selection"
                icon="ribbon"
                value={`${stampCount}`}
                label={`of ${catalog.stamps.length} stamps`}
              />
            </Row>
            <PhraseList title="Phrases learned" phrases={phrases} />
          </ContentColumn>
        </View>
      </ScrollView>
      <ContentColumn style={[styles.footer, { paddingBottom }]}>
        <StampActions scene={scene} isReplay={isReplay} />
      </ContentColumn>
    </View>
  );
}

const styles = StyleSheet.create({
  screen: { flex: 1, backgroundColor: COLORS.surface },
  scrollContent: { flexGrow: 1 },
  hero: {
    flexGrow: 1,
    alignItems: 'center',
    paddingBottom: RADII.sheet + SPACING.sm,
    backgroundColor: COLORS.primary,
    overflow: 'hidden',
  },
  title: { zIndex: 1, marginTop: 'auto' },
  message: { zIndex: 1, marginHorizontal: SPACING.md, marginBottom: 'auto', paddingBottom: SPACING.xs },
  summary: {
    marginTop: -RADII.sheet,
    paddingTop: SPACING.md,
    borderTopLeftRadius: RADII.sheet,
    borderTopRightRadius: RADII.sheet,
    backgroundColor: COLORS.surface,
  },
  footer: { paddingTop: SPACING.sm, gap: SPACING.sm },
});
