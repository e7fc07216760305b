import { StyleSheet, View } from 'react-native';

import { AppText } from '@/components/ui/AppText';
import { Card } from '@/components/ui/Card';
import { Tip } from '@/components/ui/Tip';
import { COLORS, SPACING } from '@/constants/theme';
import { BOX_INTERVAL_DAYS } from '@/lib/progress/reviews';
import type { PhraseReview } from '@/lib/progress/schema';
import { formatCount } from '@/lib/text';

const MIN_BAR_HEIGHT = 6;

/** How many phrases are in each review box. */
export function StrengthChart({ reviews }: { reviews: readonly PhraseReview[] }) {
  const boxes = BOX_INTERVAL_DAYS.map((intervalDays, box) => ({
    intervalDays,
    phraseCount: reviews.filter((review) => review.box === box).length,
  }));
  const maxPhraseCount = Math.max(...boxes.map(({ phraseCount }) => phraseCount));

  return (
    <Card style={styles.card}>
      <View>
        <AppText role="heading" aria-level={2} variant="h3">
          How well they stick
        </AppText>
        <AppText variant="caption" color={COLORS.textSecondary}>
          Your phrases, by the wait between reviews
        </AppText>
      </View>
      <View style={styles.chart}>
        {boxes.map(({ intervalDays, phraseCount }, box) => (
          <View
            key={box}
            accessible
            role="img"
            aria-label={`${formatCount(phraseCount, 'phrase')} with a wait of ${formatCount(intervalDays, 'day')}`}
            style={styles.column}
          >
            <View style={{ flexGrow: maxPhraseCount - phraseCount }} />
            <AppText variant="h3" isCentered maxFontSizeMultiplier={1.3}>
              {phraseCount}
            </AppText>
            <View
              style={[
                styles.bar,
                { flexGrow: phraseCount },
                box === 0 && styles.newBar,
                phraseCount === 0 && styles.emptyBar,
              ]}
            />
            <AppText variant="smallBold" color={COLORS.textSecondary} isCentered maxFontSizeMultiplier={1.3}>
              {formatCount(intervalDays, 'day').replace(' ', '\n')}
            </AppText>
          </View>
        ))}
      </View>
      <Tip
        icon="bulb"
        tone="accent"
        text="A right answer moves a phrase one step up. A missed one comes back tomorrow."
      />
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { flexGrow: 1, maxHeight: 520, padding: SPACING.md, gap: SPACING.gap },
  chart: { flexGrow: 1, minHeight: 130, flexDirection: 'row' },
  column: { flex: 1, gap: SPACING.xs },
  bar: { minHeight: MIN_BAR_HEIGHT, marginHorizontal: 6, borderRadius: SPACING.sm, backgroundColor: COLORS.primary },
  newBar: { backgroundColor: COLORS.warning },
  emptyBar: { backgroundColor: COLORS.border },
});
