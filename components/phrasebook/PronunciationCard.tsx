import { StyleSheet, View } from 'react-native';

import { AudioControls } from '@/components/phrase/AudioControls';
import { AppText } from '@/components/ui/AppText';
import { Card } from '@/components/ui/Card';
import { Row } from '@/components/ui/Row';
import { COLORS, SPACING } from '@/constants/theme';
import type { Phrase } from '@/lib/content/schema';
import { getSoundKey } from '@/lib/phrasebook/cassidy-key';

export function PronunciationCard({ phrase }: { phrase: Phrase }) {
  return (
    <Card style={styles.card}>
      <Row>
        <View style={styles.hint}>
          <AppText variant="overline" color={COLORS.selection}>
            Say it
          </AppText>
          <AppText variant="button">{phrase.pronunciationHint}</AppText>
        </View>
        <AudioControls assetKey={phrase.audioAsset} subject={phrase.patwa} />
      </Row>
      <View style={styles.spelling}>
        <AppText variant="small" color={COLORS.textSecondary}>
          In Cassidy-JLU spelling, where each letter has one sound
        </AppText>
        <AppText variant="h3">{phrase.cassidySpelling}</AppText>
        {getSoundKey(phrase.cassidySpelling).map(({ letters, sound }) => (
          <AppText key={letters} variant="caption" color={COLORS.textSecondary}>
            <AppText variant="captionBold">{letters}</AppText> {sound}
          </AppText>
        ))}
      </View>
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { marginTop: SPACING.sm, padding: SPACING.gap, gap: SPACING.sm },
  hint: { flex: 1 },
  spelling: { paddingTop: SPACING.sm, gap: 2, borderTopWidth: 1, borderTopColor: COLORS.border },
});
