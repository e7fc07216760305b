import { useState } from 'react';
import { StyleSheet } from 'react-native';

import { QuestionScreen } from '@/components/check/QuestionScreen';
import { StepHeader } from '@/components/check/StepHeader';
import { StoryButton } from '@/components/home/StoryButton';
import { IconButton } from '@/components/ui/IconButton';
import { Screen } from '@/components/ui/Screen';
import { ScreenTitle } from '@/components/ui/ScreenTitle';
import { TapGuard } from '@/components/ui/TapGuard';
import { useContent } from '@/contexts/content';
import { useProgress } from '@/contexts/progress';
import { useGameNavigation } from '@/hooks/useGameNavigation';
import { useSoundscape } from '@/hooks/useSoundscape';
import { findSceneCharacter } from '@/lib/phrasebook/entries';
import { buildTilePuzzles } from '@/lib/practice/word-tiles';

import { NothingDue } from './NothingDue';
import { SessionSummary } from './SessionSummary';
import { TileExercise } from './TileExercise';
import { usePracticeCards } from './usePracticeCards';

/** The cards, then the summary, which offers the round of word tiles. */
export function PracticeSession({ isExtra, onRestart }: { isExtra: boolean; onRestart(): void }) {
  const { catalog } = useContent();
  const { reviews } = useProgress();
  const { goBack } = useGameNavigation();
  const { cards, cardIndex, phrases, missedPhrases, saveAnswer, leaveCard } = usePracticeCards(isExtra);
  const [puzzles] = useState(() => {
    const metPhrases = reviews.map(({ phraseId }) => catalog.phraseById.get(phraseId));
    return buildTilePuzzles(phrases, metPhrases, Math.random);
  });
  const [puzzleIndex, setPuzzleIndex] = useState(-1);
  useSoundscape({ music: 'home' });

  const renderHeader = (index: number, count: number, onClose: () => void) => (
    <StepHeader stepName="Card" stepNumber={index + 1} stepCount={count}>
      <IconButton label="Close" icon="close" onPress={onClose} />
    </StepHeader>
  );

  function renderStep() {
    const card = cards[cardIndex];
    if (card) {
      return (
        <QuestionScreen
          key={cardIndex}
          header={renderHeader(cardIndex, cards.length, goBack)}
          overline={card.isRetry ? 'One more try' : 'Practice'}
          question={card.question}
          character={findSceneCharacter(catalog, card.question.phrase.firstSceneId)}
          wrongAnswerNote={card.isRetry ? undefined : 'Comes back soon'}
          onAnswer={(isRight) => saveAnswer(card, isRight)}
          onContinue={(isRight) => leaveCard(card, isRight)}
        />
      );
    }
    const puzzle = puzzles[puzzleIndex];
    if (puzzle) {
      const header = renderHeader(puzzleIndex, puzzles.length, () => setPuzzleIndex(puzzles.length));
      return (
        <TileExercise
          key={puzzleIndex}
          header={header}
          puzzle={puzzle}
          onContinue={() => setPuzzleIndex(puzzleIndex + 1)}
        />
      );
    }
    const canBuildPhrases = puzzles.length > 0 && puzzleIndex < 0;
    return (
      <SessionSummary
        phrases={phrases}
        missedPhrases={missedPhrases}
        isExtra={isExtra}
        onBuildPhrases={canBuildPhrases ? () => setPuzzleIndex(0) : undefined}
        onRestart={onRestart}
      />
    );
  }

  if (cards.length === 0) {
    return (
      <Screen header={<ScreenTitle title="Practice" onBack={goBack} />} footer={<StoryButton shouldReplaceScreen />}>
        <NothingDue />
      </Screen>
    );
  }
  return (
    <TapGuard stepKey={`${cardIndex},${puzzleIndex}`} style={styles.session}>
      {renderStep()}
    </TapGuard>
  );
}

const styles = StyleSheet.create({ session: { flex: 1 } });
