import { StyleSheet, View } from 'react-native';

import { AppText } from '@/components/ui/AppText';
import { Decoration } from '@/components/ui/Decoration';
import { Row } from '@/components/ui/Row';
import { SectionLabel } from '@/components/ui/SectionLabel';
import { Sheet } from '@/components/ui/Sheet';
import { IconTile } from '@/components/ui/IconTile';
import { COLORS, RADII, SPACING } from '@/constants/theme';
import { useGameNavigation } from '@/hooks/useGameNavigation';
import type { Phrase } from '@/lib/content/schema';
import type { PhrasebookEntry } from '@/lib/phrasebook/entries';

import { PhraseOrigin } from './PhraseOrigin';
import { PronunciationCard } from './PronunciationCard';
import { ReviewStatus } from './ReviewStatus';

const AUDIENCE_TEXTS: Record<Phrase['audience'], string> = {
  anyone: 'Fine with anyone',
  friend: 'For friends and equals',
  elder: 'Right for an elder',
};

export function PhraseSheet({ entry }: { entry: PhrasebookEntry }) {
  const { goBack } = useGameNavigation();
  const { phrase } = entry;

  return (
    <Sheet
      title={phrase.patwa}
      titleColor={COLORS.primary}
      subtitle={phrase.meaning}
      feature={<PronunciationCard phrase={phrase} />}
      onClose={goBack}
    >
      <ReviewStatus entry={entry} />
      <SectionLabel title="Word by word">
        {phrase.literalMeaning && (
          <AppText variant="small" color={COLORS.textSecondary}>
            Literally “{phrase.literalMeaning}”
          </AppText>
        )}
      </SectionLabel>
      <Row canWrap style={styles.words}>
        {phrase.words.map(({ start, end, meaning }) => (
          <View key={start} accessible style={styles.word}>
            <AppText variant="h3" color={COLORS.primary} isCentered>
              {phrase.patwa.slice(start, end)}
            </AppText>
            <AppText variant="caption" isCentered>
              {meaning}
            </AppText>
          </View>
        ))}
      </Row>
      <SectionLabel title="Who to say it to" />
      <Row gap={SPACING.gap}>
        <Decoration>
          <IconTile icon="people" tone="selection" />
        </Decoration>
        <View style={styles.usage}>
          <AppText variant="captionBold">{AUDIENCE_TEXTS[phrase.audience]}</AppText>
          <AppText variant="caption">{phrase.usageNote}</AppText>
        </View>
      </Row>
      <PhraseOrigin entry={entry} />
    </Sheet>
  );
}

const styles = StyleSheet.create({
  words: { alignItems: 'stretch' },
  word: {
    flexGrow: 1,
    maxWidth: '100%',
    padding: SPACING.sm,
    borderRadius: RADII.chip,
    backgroundColor: COLORS.primaryTint,
  },
  usage: { flex: 1, gap: 2 },
});
