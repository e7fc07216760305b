import { ScrollView, StyleSheet, useWindowDimensions, View } from 'react-native';

import { AudioButton } from '@/components/phrase/AudioButton';
import { PronunciationHint } from '@/components/phrase/PronunciationHint';
import { AppText } from '@/components/ui/AppText';
import { Avatar } from '@/components/ui/Avatar';
import { CARD_STYLE } from '@/components/ui/Card';
import { Chip } from '@/components/ui/Chip';
import { Decoration } from '@/components/ui/Decoration';
import { Entrance } from '@/components/ui/Entrance';
import { Icon } from '@/components/ui/Icon';
import { ReviewBadge } from '@/components/ui/ReviewBadge';
import { Row } from '@/components/ui/Row';
import { Tappable } from '@/components/ui/Tappable';
import { COLORS, SHADOWS, SPACING } from '@/constants/theme';
import { useAnnouncement } from '@/hooks/useAnnouncement';
import { useAutoplayVoice } from '@/hooks/useAutoplayVoice';
import type { Character, Phrase } from '@/lib/content/schema';

export interface StreetTalk {
  phrase: Phrase;
  /** Undefined for a passer-by. */
  speaker: Character | undefined;
  isNew: boolean;
}

export function StreetTalkCard({ phrase, speaker, isNew, onClose }: StreetTalk & { onClose(): void }) {
  const maxHeight = useWindowDimensions().height / 2;
  useAutoplayVoice(phrase.audioAsset);
  useAnnouncement(`${phrase.patwa} ${phrase.meaning}`);
  return (
    <Entrance
      role="region"
      aria-label="Street talk"
      offsetY={SPACING.lg}
      style={[CARD_STYLE, styles.card, { maxHeight }]}
    >
      <ScrollView contentContainerStyle={styles.content}>
        <Row gap={SPACING.gap} style={styles.top}>
          <Decoration>
            <Avatar character={speaker} />
          </Decoration>
          <View style={styles.text}>
            <AppText variant="overline" color={COLORS.primary}>
              {speaker?.displayName ?? 'Street talk'}
            </AppText>
            <AppText variant="h2">{phrase.patwa}</AppText>
            <AppText color={COLORS.textSecondary}>{phrase.meaning}</AppText>
            <PronunciationHint hint={phrase.pronunciationHint} />
          </View>
          <View style={styles.controls}>
            <Tappable accessibilityLabel="Close" onPress={onClose} style={styles.close}>
              <Icon name="close" color={COLORS.textSecondary} />
            </Tappable>
            <AudioButton assetKey={phrase.audioAsset} subject={phrase.patwa} size={44} />
          </View>
        </Row>
        <Row canWrap>
          <Chip label={isNew ? 'Added to your phrasebook' : 'In your phrasebook'} tone="primary" icon="book-outline" />
          <ReviewBadge isReviewed={phrase.reviewed} />
        </Row>
      </ScrollView>
    </Entrance>
  );
}

const styles = StyleSheet.create({
  card: { alignSelf: 'stretch', ...SHADOWS.raised },
  content: { padding: SPACING.gap, gap: SPACING.sm },
  top: { alignItems: 'flex-start' },
  text: { flex: 1 },
  controls: { marginTop: -SPACING.sm, marginRight: -SPACING.xs },
  close: { alignItems: 'center', justifyContent: 'center' },
});
