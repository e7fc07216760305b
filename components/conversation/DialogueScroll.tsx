import type { ReactNode } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';

import { ContentColumn } from '@/components/ui/ContentColumn';
import { COLORS, SPACING } from '@/constants/theme';
import { useScreenPadding } from '@/hooks/useScreenPadding';

/** How far the speech card reaches up over the artwork. */
const CARD_OVERLAP = 52;

/** The share of the artwork that stays uncovered until the learner scrolls. */
const UNCOVERED_RATIO = 0.24;

export interface DialogueLayout {
  artworkHeight: number;
  /** Whether the dialogue lies on paper below the artwork, or floats over full-screen artwork. */
  hasPaper: boolean;
  /** Reports the height of the artwork that the dialogue leaves uncovered. */
  onUncoveredHeight(height: number): void;
}

interface DialogueScrollProps {
  layout: DialogueLayout;
  /** Stays in view below the scrolling children. */
  action?: ReactNode;
  children: ReactNode;
}

/** Holds the dialogue at the bottom. A long dialogue first grows over the artwork, and then scrolls. */
export function DialogueScroll({ layout, action, children }: DialogueScrollProps) {
  const { artworkHeight, hasPaper, onUncoveredHeight } = layout;
  const { paddingBottom } = useScreenPadding();
  const minHeight = artworkHeight * UNCOVERED_RATIO;
  const maxHeight = hasPaper ? Math.max(artworkHeight - CARD_OVERLAP, minHeight) : undefined;
  return (
    <>
      <ScrollView tabIndex={0} bounces={false} contentContainerStyle={styles.content}>
        <View
          onLayout={({ nativeEvent }) => onUncoveredHeight(nativeEvent.layout.height)}
          style={[styles.spacer, { minHeight, maxHeight }]}
        />
        <View style={hasPaper && styles.content}>
          {hasPaper && <View style={styles.paper} />}
          <ContentColumn
            style={[styles.content, styles.column, { paddingBottom: action ? SPACING.xs : paddingBottom }]}
          >
            {children}
          </ContentColumn>
        </View>
      </ScrollView>
      {action && <ContentColumn style={[styles.column, styles.action, { paddingBottom }]}>{action}</ContentColumn>}
    </>
  );
}

const styles = StyleSheet.create({
  content: { flexGrow: 1 },
  spacer: { flexGrow: 1000 },
  paper: {
    position: 'absolute',
    top: CARD_OVERLAP - 2,
    left: 0,
    right: 0,
    bottom: 0,
    backgroundColor: COLORS.background,
  },
  action: { paddingTop: SPACING.sm },
  column: { gap: SPACING.sm },
});
