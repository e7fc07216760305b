import { useState, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { SPACING } from '@/constants/theme';
import { useAudio } from '@/contexts/audio';
import { useAnnouncement } from '@/hooks/useAnnouncement';
import { useAnswerFeedback } from '@/hooks/useAnswerFeedback';
import { useAutoplayVoice } from '@/hooks/useAutoplayVoice';
import type { Character } from '@/lib/content/schema';
import type { Question } from '@/lib/practice/question';

import { AnswerOption, type AnswerState } from './AnswerOption';
import { ExerciseLayout } from './ExerciseLayout';
import { FeedbackPanel } from './FeedbackPanel';
import { ListeningPrompt } from './ListeningPrompt';
import { WrittenPrompt } from './WrittenPrompt';

interface QuestionScreenProps {
  header: ReactNode;
  overline: string;
  question: Question;
  /** Who says the phrase. Undefined for street talk. */
  character: Character | undefined;
  /** Tells the learner what a wrong answer leads to. */
  wrongAnswerNote?: string;
  onAnswer(isRight: boolean): void;
  onContinue(isRight: boolean): void;
}

const TITLES: Record<Question['type'], string> = {
  meaning: 'What does this mean?',
  response: 'What do you say?',
  listening: 'What do you hear?',
};

/** One question of a scene or of Practice. Mount it with a new key for each question. */
export function QuestionScreen({
  header,
  overline,
  question,
  character,
  wrongAnswerNote,
  onAnswer,
  onContinue,
}: QuestionScreenProps) {
  const { type, phrase, options, answer } = question;
  const { hasClip, isVoiceAudible } = useAudio();
  const signalAnswer = useAnswerFeedback();
  const [selectedOption, setSelectedOption] = useState<string>();
  const [isAnswered, setIsAnswered] = useState(false);
  const [areWordsRevealed, setAreWordsRevealed] = useState(false);
  const revealWords = () => setAreWordsRevealed(true);
  useAutoplayVoice(phrase.audioAsset, revealWords);

  const isRight = selectedOption === answer;
  const isListening = type === 'listening' && hasClip(phrase.audioAsset) && isVoiceAudible && !areWordsRevealed;
  const title = type === 'listening' && !isListening ? 'Read it. What does it mean?' : TITLES[type];
  useAnnouncement(isListening ? title : `${title} ${question.situation ?? ''} ${phrase.patwa}`);

  const checkAnswer = () => {
    setIsAnswered(true);
    signalAnswer(isRight);
    onAnswer(isRight);
  };

  const getAnswerState = (option: string): AnswerState => {
    if (!isAnswered) return option === selectedOption ? 'selected' : 'unselected';
    if (option === answer) return 'right';
    return option === selectedOption ? 'wrong' : 'unused';
  };

  return (
    <ExerciseLayout
      header={header}
      overline={overline}
      title={title}
      canCheck={selectedOption !== undefined}
      onCheck={checkAnswer}
      feedback={
        isAnswered && (
          <FeedbackPanel
            isRight={isRight}
            answer={answer}
            phrase={phrase}
            explanation={question.explanation}
            wrongAnswerNote={wrongAnswerNote}
            onContinue={() => onContinue(isRight)}
          />
        )
      }
    >
      {isListening && !isAnswered ? (
        <ListeningPrompt phrase={phrase} character={character} onRevealWords={revealWords} />
      ) : (
        <WrittenPrompt
          text={phrase.patwa}
          caption={question.situation}
          audioAsset={phrase.audioAsset}
          isReviewed={question.isReviewed}
          character={character}
          isRight={isAnswered ? isRight : undefined}
        />
      )}
      <View role="radiogroup" aria-label="Answers" style={styles.options}>
        {options.map((option) => (
          <AnswerOption
            key={option}
            text={option}
            isPatwa={type === 'response'}
            isChecked={option === selectedOption}
            state={getAnswerState(option)}
            onPress={() => setSelectedOption(option)}
          />
        ))}
      </View>
    </ExerciseLayout>
  );
}

const styles = StyleSheet.create({ options: { gap: SPACING.sm } });
