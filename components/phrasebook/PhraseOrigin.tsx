import { StyleSheet, View } from 'react-native';

import { PatwaText } from '@/components/phrase/PatwaText';
import { AppText } from '@/components/ui/AppText';
import { Avatar } from '@/components/ui/Avatar';
import { Card } from '@/components/ui/Card';
import { Decoration } from '@/components/ui/Decoration';
import { ReviewBadge } from '@/components/ui/ReviewBadge';
import { Row } from '@/components/ui/Row';
import { SectionLabel } from '@/components/ui/SectionLabel';
import { COLORS, RADII, SPACING } from '@/constants/theme';
import { useContent } from '@/contexts/content';
import { getSceneLabel } from '@/lib/content/catalog';
import type { PhrasebookEntry } from '@/lib/phrasebook/entries';
import { splitSegments } from '@/lib/phrasebook/segments';

/** The line in which the learner met the phrase and, if the phrase was offered as a reply, that reply. */
export function PhraseOrigin({ entry: { phrase, review, sceneId } }: { entry: PhrasebookEntry }) {
  const { catalog } = useContent();
  const line = catalog.lineById.find(review.metLineId);
  const speaker = catalog.characterById.find(line?.speakerId);
  const reply = line?.replies?.find(({ phraseIds }) => phraseIds.includes(phrase.id));
  const isDialogueReviewed = !line || (line.reviewed && (reply?.reviewed ?? true));

  return (
    <>
      <SectionLabel title="Where you met it">
        <AppText variant="small" color={COLORS.textSecondary}>
          {getSceneLabel(catalog, sceneId)}
        </AppText>
      </SectionLabel>
      <View style={styles.dialogue}>
        <Row>
          <Decoration>
            <Avatar character={speaker} />
          </Decoration>
          <Card style={styles.bubble}>
            <AppText variant="smallBold" color={COLORS.textSecondary}>
              {speaker?.displayName ?? 'Someone in the street'}
            </AppText>
            <PatwaText variant="h3" segments={splitSegments(line?.patwa ?? phrase.patwa, [], [phrase])} />
          </Card>
        </Row>
        {reply && (
          <View style={[styles.bubble, styles.reply]}>
            <AppText variant="smallBold" color={COLORS.primaryTint}>
              You
            </AppText>
            <PatwaText
              variant="h3"
              color={COLORS.textInverse}
              highlightColor={COLORS.accentLight}
              segments={splitSegments(reply.text, [], [phrase])}
            />
          </View>
        )}
        {phrase.reviewed && <ReviewBadge isReviewed={isDialogueReviewed} />}
      </View>
    </>
  );
}

const styles = StyleSheet.create({
  dialogue: {
    alignItems: 'flex-start',
    padding: 10,
    gap: SPACING.sm,
    borderRadius: RADII.card,
    backgroundColor: COLORS.background,
  },
  bubble: { flexShrink: 1, paddingHorizontal: SPACING.gap, paddingVertical: 6 },
  reply: { alignSelf: 'flex-end', borderRadius: RADII.card, backgroundColor: COLORS.primary },
});
