import { memo } from 'react';
import { StyleSheet, View } from 'react-native';

import { AudioButton } from '@/components/phrase/AudioButton';
import { AppText } from '@/components/ui/AppText';
import { Avatar } from '@/components/ui/Avatar';
import { Card } from '@/components/ui/Card';
import { Decoration } from '@/components/ui/Decoration';
import { Row } from '@/components/ui/Row';
import { Tappable } from '@/components/ui/Tappable';
import { COLORS, SPACING } from '@/constants/theme';
import { useContent } from '@/contexts/content';
import { useGameNavigation } from '@/hooks/useGameNavigation';
import { getSceneLabel } from '@/lib/content/catalog';
import { findSceneCharacter, type PhrasebookEntry } from '@/lib/phrasebook/entries';

import { ReviewStatus } from './ReviewStatus';

export const PhraseRow = memo(function PhraseRow({ entry }: { entry: PhrasebookEntry }) {
  const { catalog } = useContent();
  const { openRoute } = useGameNavigation();
  const { phrase, sceneId } = entry;
  const sceneLabel = getSceneLabel(catalog, sceneId);

  return (
    <Card style={styles.card}>
      <Row>
        <Tappable
          accessibilityLabel={`${phrase.patwa} ${phrase.meaning} ${sceneLabel}`}
          onPress={() => openRoute(`/phrase/${phrase.id}`)}
          style={styles.summary}
        >
          <Decoration>
            <Avatar character={findSceneCharacter(catalog, sceneId)} size={48} />
          </Decoration>
          <View style={styles.text}>
            <AppText variant="h2" color={COLORS.primary} style={styles.patwa}>
              {phrase.patwa}
            </AppText>
            <AppText>{phrase.meaning}</AppText>
            <AppText variant="small" color={COLORS.textSecondary}>
              {sceneLabel}
            </AppText>
          </View>
        </Tappable>
        <AudioButton assetKey={phrase.audioAsset} subject={phrase.patwa} size={44} />
      </Row>
      <View style={styles.status}>
        <ReviewStatus entry={entry} />
      </View>
    </Card>
  );
});

const styles = StyleSheet.create({
  card: { marginTop: SPACING.xs, marginBottom: SPACING.sm, paddingHorizontal: SPACING.gap, paddingTop: 10 },
  summary: { flex: 1, flexDirection: 'row', alignItems: 'center', gap: SPACING.gap },
  text: { flex: 1 },
  patwa: { fontSize: 20, lineHeight: 25 },
  status: {
    marginTop: SPACING.sm,
    paddingVertical: SPACING.sm,
    borderTopWidth: 1,
    borderTopColor: COLORS.surfaceMuted,
  },
});
