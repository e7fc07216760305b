import { LinearGradient } from 'expo-linear-gradient';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import Animated from 'react-native-reanimated';

import { AppText } from '@/components/ui/AppText';
import { AssetImage } from '@/components/ui/AssetImage';
import { COLORS, DURATIONS_MS, SPACING } from '@/constants/theme';
import { useContent } from '@/contexts/content';
import { useSettings } from '@/contexts/settings';
import { useHasLargeText } from '@/hooks/useHasLargeText';
import type { Journey } from '@/lib/content/schema';
import { getJourneyPanel } from '@/lib/content/panels';

const CROSSFADE_MS = 500;

/** Where the first panel keeps its sky clear for the title, as a share of the panel's height. */
const TITLE_TOP_RATIO = 0.15;

const PICTURE_ASPECT_RATIO = 390 / 844;

/** During the introduction, the share of a picture's excess height that is cropped at the top. */
const INTRO_CROP_RATIO = 0.3;

/** Where a picture's subject ends, as a share of the picture's height. */
const SUBJECT_BOTTOM_RATIO = 0.66;

/** The height of a typical dialogue: this share of the screen's height, up to `MAX_DIALOGUE_HEIGHT`. */
const DIALOGUE_HEIGHT_RATIO = 0.49;
const MAX_DIALOGUE_HEIGHT = 400;

const DRIFT_STYLE = {
  animationName: { from: { transform: [{ scale: 1 }] }, to: { transform: [{ scale: 1.06 }] } },
  animationDuration: '14s',
  animationDirection: 'alternate',
  animationIterationCount: 'infinite',
  animationTimingFunction: 'ease-in-out',
} as const;

interface JourneyPanelProps {
  journey: Journey;
  /** Undefined during the introduction. */
  lineId: string | undefined;
}

/** The full-screen picture for the current line. During the introduction it carries the parish's name. */
export function JourneyPanel({ journey, lineId }: JourneyPanelProps) {
  const { catalog } = useContent();
  const { reducedMotion } = useSettings().settings;
  const { width, height } = useWindowDimensions();
  const hasLargeText = useHasLargeText();
  const parish = catalog.parishById.get(journey.parishId);
  const panel = getJourneyPanel(journey, catalog.sceneById.get(journey.sceneId), lineId);
  const isIntro = lineId === undefined;

  // Once the dialogue starts, the picture rises until the dialogue no longer covers its subject.
  const pictureHeight = Math.max(height, width / PICTURE_ASPECT_RATIO);
  const dialogueTop = height - Math.min(height * DIALOGUE_HEIGHT_RATIO, MAX_DIALOGUE_HEIGHT);
  const cropHeight = isIntro
    ? (pictureHeight - height) * INTRO_CROP_RATIO
    : Math.max(pictureHeight * SUBJECT_BOTTOM_RATIO - dialogueTop, 0);
  const pictureStyle = {
    height: pictureHeight,
    transform: [{ translateY: -cropHeight }],
    transitionProperty: 'transform',
    transitionDuration: reducedMotion ? 0 : CROSSFADE_MS,
  } as const;

  return (
    <View style={styles.panel}>
      <Animated.View style={pictureStyle}>
        <View style={styles.frame}>
          <Animated.View style={[StyleSheet.absoluteFill, !reducedMotion && DRIFT_STYLE]}>
            <AssetImage
              assetKey={panel.imageAsset}
              alt={panel.description}
              transition={reducedMotion ? DURATIONS_MS.fade : CROSSFADE_MS}
              style={StyleSheet.absoluteFill}
            />
          </Animated.View>
        </View>
        <LinearGradient colors={[`${COLORS.primaryBorder}00`, COLORS.primaryBorder]} style={styles.fade} />
      </Animated.View>
      {isIntro && !hasLargeText && (
        <View style={[styles.titles, { top: Math.max(height * TITLE_TOP_RATIO, 104) }]}>
          <AppText
            variant="poster"
            color={COLORS.primary}
            isCentered
            maxFontSizeMultiplier={1}
            style={[styles.halo, width >= 360 && styles.largeName]}
          >
            {parish.name}
          </AppText>
          <AppText
            variant="overline"
            color={COLORS.errorBorder}
            isCentered
            maxFontSizeMultiplier={1.2}
            style={[styles.halo, styles.title]}
          >
            {parish.title}
          </AppText>
        </View>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  panel: { position: 'absolute', inset: 0, backgroundColor: COLORS.primaryBorder },
  frame: { flex: 1, overflow: 'hidden' },
  fade: { position: 'absolute', left: 0, right: 0, bottom: -1, height: '10%' },
  titles: { position: 'absolute', left: SPACING.sm, right: SPACING.sm },
  largeName: { fontSize: 44, lineHeight: 58 },
  title: { letterSpacing: 2 },
  halo: { textShadowColor: COLORS.background, textShadowOffset: { width: 1, height: 2 }, textShadowRadius: 1 },
});
