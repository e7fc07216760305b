import { StyleSheet, View } from 'react-native';

import { AppText } from '@/components/ui/AppText';
import { AssetImage } from '@/components/ui/AssetImage';
import { ButtonFace } from '@/components/ui/Button';
import { Decoration } from '@/components/ui/Decoration';
import { Row } from '@/components/ui/Row';
import { Tappable } from '@/components/ui/Tappable';
import { COLORS, RADII, SHADOWS, SPACING } from '@/constants/theme';
import { useProgress } from '@/contexts/progress';
import { useGameNavigation } from '@/hooks/useGameNavigation';
import { getStepActionLabel, getStepHeadings, getStepLabel, type NextStep } from '@/lib/progress/next-step';

function getBannerAsset(step: NextStep): string {
  switch (step.kind) {
    case 'scene':
      return step.day.bannerAsset;
    case 'journey':
      return 'images/interface/journey-banner.webp';
    case 'practice':
      return 'images/interface/tile-practice.webp';
    case 'finished':
      return 'images/interface/passport-cover.webp';
  }
}

export function NextStepCard() {
  const { nextStep } = useProgress();
  const { openStep } = useGameNavigation();
  const { overline, title } = getStepHeadings(nextStep);
  const isWideBanner = nextStep.kind === 'scene' || nextStep.kind === 'journey';

  return (
    <Tappable
      accessibilityLabel={getStepLabel(nextStep)}
      onPress={() => openStep(nextStep)}
      style={styles.card}
      pressedStyle={null}
    >
      {({ pressed }) => (
        <>
          <Row gap={SPACING.xs}>
            <View style={styles.titles}>
              <AppText variant="overline" color={COLORS.accentLight}>
                {overline}
              </AppText>
              <AppText variant="h1" color={COLORS.textInverse} style={styles.title}>
                {title}
              </AppText>
            </View>
            <Decoration>
              <AssetImage
                assetKey={getBannerAsset(nextStep)}
                contentFit="contain"
                style={isWideBanner ? styles.banner : styles.emblem}
              />
            </Decoration>
          </Row>
          <ButtonFace text={getStepActionLabel(nextStep)} icon="arrow-forward" isPressed={pressed} />
        </>
      )}
    </Tappable>
  );
}

const styles = StyleSheet.create({
  card: {
    padding: SPACING.md,
    paddingTop: SPACING.gap,
    gap: SPACING.sm,
    borderRadius: RADII.card,
    backgroundColor: COLORS.primary,
    ...SHADOWS.raised,
  },
  titles: { flex: 1, minWidth: 160, gap: SPACING.xs },
  title: { fontSize: 26, lineHeight: 30 },
  banner: { flexShrink: 1, width: '42%', maxWidth: 150, aspectRatio: 1.5 },
  emblem: { width: 80, height: 80, margin: SPACING.xs },
});
