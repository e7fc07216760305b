import { StyleSheet, useWindowDimensions, View } from 'react-native';

import { Portrait } from '@/components/portrait/Portrait';
import { AppText } from '@/components/ui/AppText';
import { AssetImage } from '@/components/ui/AssetImage';
import { COLORS, DURATIONS_MS, SPACING } from '@/constants/theme';
import { useSettings } from '@/contexts/settings';
import type { Character, StampDesign } from '@/lib/content/schema';
import { formatLocalDate, type LocalDate } from '@/lib/dates';

import { Confetti } from './Confetti';
import { StampImage } from './StampImage';
import { STAMP_DELAY_MS, StampLanding } from './StampLanding';

/** The drawing size of the open passport, and the centre and width of the stamp on its right page. */
const PASSPORT = { width: 390, height: 300, stampCenterX: 250, stampSize: 190 };

const MIN_HEIGHT_RATIO = 0.33;

/** The height that the screen's title, summary and buttons need. */
const RESERVED_HEIGHT = 560;

interface StampedPassportProps {
  design: StampDesign;
  earnedOn: LocalDate;
  character: Character;
}

export function StampedPassport({ design, earnedOn, character }: StampedPassportProps) {
  const { reducedMotion } = useSettings().settings;
  const window = useWindowDimensions();
  const height = Math.max(window.height * MIN_HEIGHT_RATIO, window.height - RESERVED_HEIGHT);
  const scale = Math.min((window.width - SPACING.lg) / PASSPORT.width, height / PASSPORT.height);
  const isFestive = !reducedMotion && !design.isSolemn;

  return (
    <View
      accessible
      role="img"
      aria-label={`${design.title} stamp, ${formatLocalDate(earnedOn, 'd MMMM yyyy')}`}
      style={{ width: PASSPORT.width * scale, height: PASSPORT.height * scale }}
    >
      <View style={[StyleSheet.absoluteFill, !design.isSolemn && styles.tilted]}>
        <AssetImage assetKey="images/interface/passport-open.webp" style={StyleSheet.absoluteFill} />
        <View style={[styles.page, { left: (PASSPORT.stampCenterX - PASSPORT.stampSize / 2) * scale }]}>
          <StampLanding hasBounce={isFestive}>
            <StampImage design={design} isEarned size={PASSPORT.stampSize * scale} />
            <AppText variant="overline" color={COLORS.noteText} isCentered maxFontSizeMultiplier={1}>
              {formatLocalDate(earnedOn, 'd MMM yyyy')}
            </AppText>
          </StampLanding>
        </View>
      </View>
      {isFestive && <Confetti delayMs={STAMP_DELAY_MS + DURATIONS_MS.stamp} />}
      <View style={[styles.character, { left: -26 * scale }]}>
        <Portrait
          character={character}
          expression={design.isSolemn ? 'neutral' : 'laughing'}
          gesture={design.isSolemn ? 'rest' : 'wave'}
          height={230 * scale}
        />
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  tilted: { transform: [{ rotate: '-4deg' }] },
  page: { position: 'absolute', top: 0, bottom: 0, justifyContent: 'center' },
  character: { position: 'absolute', bottom: -SPACING.xl - SPACING.sm },
});
