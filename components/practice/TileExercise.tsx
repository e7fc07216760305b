import { useState, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { ExerciseLayout } from '@/components/check/ExerciseLayout';
import { FeedbackPanel } from '@/components/check/FeedbackPanel';
import { WrittenPrompt } from '@/components/check/WrittenPrompt';
import { AppText } from '@/components/ui/AppText';
import { Card } from '@/components/ui/Card';
import { Option } from '@/components/ui/Option';
import { Row } from '@/components/ui/Row';
import { COLORS, RADII, SPACING, TONES, type Tone } from '@/constants/theme';
import { useContent } from '@/contexts/content';
import { useAnnouncement } from '@/hooks/useAnnouncement';
import { useAnswerFeedback } from '@/hooks/useAnswerFeedback';
import { useAutoplayVoice } from '@/hooks/useAutoplayVoice';
import { findSceneCharacter } from '@/lib/phrasebook/entries';
import { isTileOrderRight, type TilePuzzle } from '@/lib/practice/word-tiles';

interface WordTileProps {
  word: string;
  label: string;
  tone?: Tone;
  isDisabled: boolean;
  onPress(): void;
}

function WordTile({ word, label, tone, isDisabled, onPress }: WordTileProps) {
  return (
    <Option accessibilityLabel={label} tone={tone} disabled={isDisabled} onPress={onPress} style={styles.tile}>
      <AppText variant="h3" color={tone && TONES[tone].color}>
        {word}
      </AppText>
    </Option>
  );
}

interface TileExerciseProps {
  header: ReactNode;
  puzzle: TilePuzzle;
  onContinue(): void;
}

export function TileExercise({ header, puzzle, onContinue }: TileExerciseProps) {
  const { catalog } = useContent();
  const signalAnswer = useAnswerFeedback();
  const [placedIndices, setPlacedIndices] = useState<number[]>([]);
  const [isAnswered, setIsAnswered] = useState(false);
  const { phrase, tiles, wordCount } = puzzle;
  const isRight = isTileOrderRight(puzzle, placedIndices);
  const emptySlotCount = wordCount - placedIndices.length;
  const answeredTone = isRight ? 'primary' : 'error';
  useAutoplayVoice(isAnswered ? phrase.audioAsset : undefined);
  useAnnouncement(`Say it in Patwa: ${phrase.meaning}`);

  const checkAnswer = () => {
    setIsAnswered(true);
    signalAnswer(isRight);
  };

  return (
    <ExerciseLayout
      header={header}
      overline="Build the phrase"
      title="Say it in Patwa"
      canCheck={emptySlotCount === 0}
      onCheck={checkAnswer}
      feedback={
        isAnswered && (
          <FeedbackPanel
            isRight={isRight}
            answer={phrase.patwa}
            phrase={phrase}
            explanation={phrase.usageNote}
            onContinue={onContinue}
          />
        )
      }
    >
      <WrittenPrompt
        text={phrase.meaning}
        caption="In English"
        isReviewed={phrase.reviewed}
        character={findSceneCharacter(catalog, phrase.firstSceneId)}
        isRight={isAnswered ? isRight : undefined}
      />
      <Card role="group" aria-label="Your answer" style={styles.answer}>
        {placedIndices.map((tileIndex) => (
          <WordTile
            key={tileIndex}
            word={tiles[tileIndex] ?? ''}
            label={`Take back ${tiles[tileIndex]}`}
            tone={isAnswered ? answeredTone : 'selection'}
            isDisabled={isAnswered}
            onPress={() => setPlacedIndices(placedIndices.filter((index) => index !== tileIndex))}
          />
        ))}
        {Array.from({ length: emptySlotCount }, (_, index) => (
          <View key={`slot-${index}`} style={[styles.tile, styles.slot, index === 0 && styles.nextSlot]} />
        ))}
      </Card>
      {!isAnswered && (
        <Row role="group" aria-label="Words" canWrap style={styles.bank}>
          {tiles.map((word, tileIndex) =>
            placedIndices.includes(tileIndex) ? (
              <View key={tileIndex} aria-hidden style={[styles.tile, styles.usedTile]}>
                <AppText variant="h3" style={styles.hiddenWord}>
                  {word}
                </AppText>
              </View>
            ) : (
              <WordTile
                key={tileIndex}
                word={word}
                label={word}
                isDisabled={emptySlotCount === 0}
                onPress={() => setPlacedIndices([...placedIndices, tileIndex])}
              />
            ),
          )}
        </Row>
      )}
    </ExerciseLayout>
  );
}

const styles = StyleSheet.create({
  answer: { flexDirection: 'row', flexWrap: 'wrap', gap: SPACING.sm, padding: 10 },
  bank: { justifyContent: 'center', paddingVertical: SPACING.sm },
  tile: {
    minWidth: 68,
    minHeight: 54,
    justifyContent: 'center',
    paddingHorizontal: SPACING.gap,
    borderWidth: 2,
    borderRadius: RADII.control,
  },
  slot: { borderStyle: 'dashed', borderColor: COLORS.borderStrong },
  nextSlot: { borderColor: COLORS.selection },
  usedTile: { borderColor: COLORS.disabled, backgroundColor: COLORS.disabled },
  hiddenWord: { opacity: 0 },
});
