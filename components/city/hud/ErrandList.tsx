import { useState } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';

import { AppText } from '@/components/ui/AppText';
import { Card } from '@/components/ui/Card';
import { Icon } from '@/components/ui/Icon';
import { Row } from '@/components/ui/Row';
import { Tappable } from '@/components/ui/Tappable';
import { COLORS, SHADOWS, SPACING } from '@/constants/theme';
import { useHasLargeText } from '@/hooks/useHasLargeText';
import type { Errand } from '@/lib/city/errands';

import { MAX_HUD_FONT_SCALE } from './font-scale';

/** In a shorter window, the open list would cover the street. */
const MIN_OPEN_WINDOW_HEIGHT = 700;

function ErrandRow({ item, isDone }: Errand) {
  return (
    <Row accessible role="listitem" aria-label={`${item}, ${isDone ? 'done' : 'to do'}`} gap={6}>
      <Icon
        name={isDone ? 'checkmark-circle' : 'ellipse-outline'}
        size={18}
        color={isDone ? COLORS.primary : COLORS.textSecondary}
      />
      <AppText
        variant="captionBold"
        color={isDone ? COLORS.textSecondary : COLORS.noteText}
        maxFontSizeMultiplier={MAX_HUD_FONT_SCALE}
        style={[styles.item, isDone && styles.done]}
      >
        {item}
      </AppText>
    </Row>
  );
}

/** On a small screen or with large text, the list is collapsed to a count until that is pressed. */
export function ErrandList({ errands }: { errands: Errand[] }) {
  const hasLargeText = useHasLargeText();
  const isCollapsible = useWindowDimensions().height < MIN_OPEN_WINDOW_HEIGHT || hasLargeText;
  const [isExpanded, setIsExpanded] = useState(false);
  if (errands.length === 0) return null;
  const summary = `Errands: ${errands.filter(({ isDone }) => isDone).length} of ${errands.length}`;
  return (
    <Card style={styles.card}>
      {isCollapsible && (
        <Tappable
          accessibilityLabel={summary}
          aria-expanded={isExpanded}
          onPress={() => setIsExpanded(!isExpanded)}
          style={styles.summary}
        >
          <AppText variant="captionBold" color={COLORS.noteText} maxFontSizeMultiplier={MAX_HUD_FONT_SCALE}>
            {summary}
          </AppText>
          <Icon name={isExpanded ? 'chevron-up' : 'chevron-down'} size={18} color={COLORS.noteText} />
        </Tappable>
      )}
      {(isExpanded || !isCollapsible) && (
        <View role="list" aria-label="Errands" style={[styles.list, isCollapsible && styles.listUnderSummary]}>
          {errands.map((errand) => (
            <ErrandRow key={errand.item} {...errand} />
          ))}
        </View>
      )}
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { maxWidth: '100%', backgroundColor: COLORS.notePaper, ...SHADOWS.control },
  summary: { flexDirection: 'row', alignItems: 'center', gap: 6, paddingHorizontal: SPACING.gap },
  list: { gap: SPACING.xs, paddingVertical: SPACING.sm, paddingHorizontal: SPACING.gap },
  listUnderSummary: { paddingTop: 0 },
  item: { flexShrink: 1 },
  done: { textDecorationLine: 'line-through' },
});
