import { StyleSheet, View } from 'react-native';

import { AudioControls } from '@/components/phrase/AudioControls';
import { AppText } from '@/components/ui/AppText';
import { Card } from '@/components/ui/Card';
import { Decoration } from '@/components/ui/Decoration';
import { ReviewBadge } from '@/components/ui/ReviewBadge';
import { COLORS, RADII, SPACING } from '@/constants/theme';
import { useIsSmallScreen } from '@/hooks/useIsSmallScreen';
import type { Character } from '@/lib/content/schema';

import { PromptStage } from './PromptStage';

interface WrittenPromptProps {
  text: string;
  caption?: string;
  audioAsset?: string;
  isReviewed: boolean;
  character: Character | undefined;
  /** Undefined until the exercise is answered. */
  isRight: boolean | undefined;
}

/** The speaker and a speech bubble. The card takes the spare height, so it shrinks when the feedback opens. */
export function WrittenPrompt({ text, caption, audioAsset, isReviewed, character, isRight }: WrittenPromptProps) {
  const isSmallScreen = useIsSmallScreen();
  const reaction = isRight ? 'happy' : 'thinking';
  return (
    <PromptStage character={character} expression={isRight === undefined ? 'neutral' : reaction} style={styles.stage}>
      <View style={styles.speech}>
        <Card style={[styles.bubble, isSmallScreen && styles.smallBubble]}>
          <Decoration>
            <View style={styles.tail} />
          </Decoration>
          {caption && (
            <AppText variant="caption" color={COLORS.textSecondary}>
              {caption}
            </AppText>
          )}
          <AppText style={styles.text} variant={isSmallScreen || text.length > 14 ? 'h2' : 'h1'}>
            {text}
          </AppText>
          <AudioControls assetKey={audioAsset} subject={text} />
          <ReviewBadge isReviewed={isReviewed} />
        </Card>
      </View>
    </PromptStage>
  );
}

const styles = StyleSheet.create({
  stage: { borderRadius: RADII.card },
  speech: { flex: 1, justifyContent: 'center', padding: SPACING.sm },
  bubble: { alignItems: 'flex-start', gap: 6, padding: SPACING.gap },
  smallBubble: { gap: 2, padding: SPACING.sm },
  text: { alignSelf: 'stretch' },
  tail: {
    position: 'absolute',
    left: -6,
    bottom: 26,
    width: 16,
    height: 16,
    borderRadius: 3,
    backgroundColor: COLORS.surface,
    transform: [{ rotate: '45deg' }],
  },
});
