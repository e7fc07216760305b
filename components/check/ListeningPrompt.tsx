import { useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { AudioButton } from '@/components/phrase/AudioButton';
import { AssetImage } from '@/components/ui/AssetImage';
import { Button } from '@/components/ui/Button';
import { Card } from '@/components/ui/Card';
import { ReviewBadge } from '@/components/ui/ReviewBadge';
import { Row } from '@/components/ui/Row';
import { RADII, SPACING } from '@/constants/theme';
import type { Character, Phrase } from '@/lib/content/schema';

import { PromptStage } from './PromptStage';

/** The drawing size of the loudspeaker, and the centre and diameter of its woofer, which is the play button. */
const SPEAKER = { width: 170, height: 220, wooferX: 85, wooferY: 130, wooferSize: 104 };

const MIN_SPEAKER_HEIGHT = 96;

interface ListeningPromptProps {
  phrase: Phrase;
  character: Character | undefined;
  onRevealWords(): void;
}

export function ListeningPrompt({ phrase, character, onRevealWords }: ListeningPromptProps) {
  const [scale, setScale] = useState(MIN_SPEAKER_HEIGHT / SPEAKER.height);
  const audioProps = { assetKey: phrase.audioAsset, subject: 'the phrase', onFailure: onRevealWords };
  const playButtonStyle = {
    left: (SPEAKER.wooferX - SPEAKER.wooferSize / 2) * scale,
    top: (SPEAKER.wooferY - SPEAKER.wooferSize / 2) * scale,
  };

  return (
    <Card style={styles.card}>
      <PromptStage character={character} expression="happy" style={styles.stage}>
        <View style={styles.column}>
          <ReviewBadge isReviewed={phrase.reviewed} />
          <View
            onLayout={({ nativeEvent: { layout } }) =>
              setScale(Math.min(layout.width / SPEAKER.width, layout.height / SPEAKER.height))
            }
            style={styles.speakerArea}
          >
            <View style={[styles.speaker, { width: SPEAKER.width * scale, height: SPEAKER.height * scale }]}>
              <AssetImage assetKey="images/interface/listening-speaker.webp" style={StyleSheet.absoluteFill} />
              <View style={[styles.playButton, playButtonStyle]}>
                <AudioButton {...audioProps} size={SPEAKER.wooferSize * scale} />
              </View>
            </View>
          </View>
        </View>
      </PromptStage>
      <Row isSpread canWrap style={styles.controls}>
        <AudioButton {...audioProps} isSlow />
        <Button label="Show words" variant="secondary" icon="eye-outline" isCompact onPress={onRevealWords} />
      </Row>
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { flexGrow: 1 },
  stage: { borderTopLeftRadius: RADII.card, borderTopRightRadius: RADII.card },
  column: { flex: 1, alignItems: 'center', gap: 2, paddingTop: 6, paddingHorizontal: SPACING.sm },
  speakerArea: { flexGrow: 1, alignSelf: 'stretch', alignItems: 'center', minHeight: MIN_SPEAKER_HEIGHT },
  speaker: { position: 'absolute', bottom: 0 },
  playButton: { position: 'absolute' },
  controls: { paddingHorizontal: SPACING.gap, paddingVertical: 6 },
});
