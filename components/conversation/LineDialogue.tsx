import { StyleSheet } from 'react-native';

import { Button } from '@/components/ui/Button';
import { Entrance } from '@/components/ui/Entrance';
import { SPACING } from '@/constants/theme';
import { useContent } from '@/contexts/content';
import { useProgress } from '@/contexts/progress';
import { useSettings } from '@/contexts/settings';
import { useAnnouncement } from '@/hooks/useAnnouncement';
import { useAutoplayVoice } from '@/hooks/useAutoplayVoice';
import type { Line } from '@/lib/content/schema';
import { sortByOccurrence } from '@/lib/phrasebook/segments';

import { DialogueScroll, type DialogueLayout } from './DialogueScroll';
import { LineText } from './LineText';
import { ReplyOption } from './ReplyOption';
import { SpeakerBubble } from './SpeakerBubble';
import { SpeechCard } from './SpeechCard';

interface LineDialogueProps {
  layout: DialogueLayout;
  line: Line;
  isReplay: boolean;
  hasAvatar: boolean;
  hasWordHint: boolean;
  /** `nextLineId` is undefined after the last line. */
  onAdvance(nextLineId: string | undefined): void;
}

/** One line and the ways to go on from it. */
export function LineDialogue({ layout, line, isReplay, hasAvatar, hasWordHint, onAdvance }: LineDialogueProps) {
  const { catalog } = useContent();
  const { progress } = useProgress();
  const { showGloss } = useSettings().settings;
  const speaker = catalog.characterById.get(line.speakerId);
  useAutoplayVoice(line.audioAsset);
  useAnnouncement(`${speaker.displayName}: ${line.patwa}${showGloss ? ` ${line.gloss}` : ''}`);

  const getNewPhrases = (text: string, phraseIds: string[]) =>
    sortByOccurrence(
      text,
      phraseIds.filter((id) => !isReplay && progress.reviews[id]?.metLineId === line.id).map(catalog.phraseById.get),
    );

  return (
    <DialogueScroll
      layout={layout}
      action={
        !line.replies && <Button label="Continue" icon="arrow-forward" onPress={() => onAdvance(line.nextLineId)} />
      }
    >
      <SpeechCard name={speaker.displayName} speaker={hasAvatar && <SpeakerBubble character={speaker} line={line} />}>
        <LineText line={line} newPhrases={getNewPhrases(line.patwa, line.phraseIds)} hasWordHint={hasWordHint} />
      </SpeechCard>
      {line.replies && (
        <Entrance role="group" aria-label="Your reply" offsetY={SPACING.md} style={styles.replies}>
          {line.replies.map((reply) => (
            <ReplyOption
              key={reply.id}
              reply={reply}
              newPhrases={getNewPhrases(reply.text, reply.phraseIds)}
              onPress={() => onAdvance(reply.nextLineId)}
            />
          ))}
        </Entrance>
      )}
    </DialogueScroll>
  );
}

const styles = StyleSheet.create({ replies: { marginTop: 'auto', paddingTop: 2, gap: SPACING.sm } });
