import { AppText } from '@/components/ui/AppText';
import { Button } from '@/components/ui/Button';
import { COLORS } from '@/constants/theme';
import { useContent } from '@/contexts/content';
import { useProgress } from '@/contexts/progress';
import { useAnnouncement } from '@/hooks/useAnnouncement';
import { useGameNavigation } from '@/hooks/useGameNavigation';
import { getSceneLabel } from '@/lib/content/catalog';
import type { Scene } from '@/lib/content/schema';
import { isSceneComplete } from '@/lib/progress/scene-states';

import { DialogueScroll, type DialogueLayout } from './DialogueScroll';
import { SpeechCard } from './SpeechCard';

interface IntroCardProps {
  layout: DialogueLayout;
  scene: Scene;
  isReplay: boolean;
  onStart(): void;
}

export function IntroCard({ layout, scene, isReplay, onStart }: IntroCardProps) {
  const { catalog } = useContent();
  const { progress } = useProgress();
  const { isAboveCity, openCity, openScene } = useGameNavigation();
  const prerequisite = catalog.sceneById.find(scene.prerequisiteSceneId);
  const isOutOfOrder = prerequisite && !isReplay && !isSceneComplete(progress, prerequisite.id);
  useAnnouncement(`${scene.title}. ${scene.introText}`);

  const openPrerequisite = (earlierScene: Scene) =>
    isAboveCity() ? openCity(earlierScene.id) : openScene(earlierScene, 'replace');

  const action = isOutOfOrder ? (
    <>
      <Button label="Play that first" onPress={() => openPrerequisite(prerequisite)} />
      <Button label="Play anyway" variant="secondary" isCompact onPress={onStart} />
    </>
  ) : (
    <Button label={isReplay ? 'Play again' : 'Start'} icon="arrow-forward" onPress={onStart} />
  );

  return (
    <DialogueScroll layout={layout} action={action}>
      <SpeechCard name={getSceneLabel(catalog, scene.id)}>
        <AppText variant="h2">{scene.title}</AppText>
        <AppText color={COLORS.textSecondary}>{scene.introText}</AppText>
        {isOutOfOrder && (
          <AppText variant="captionBold" color={COLORS.warningText}>
            This follows “{prerequisite.title}”, which you haven’t played yet.
          </AppText>
        )}
      </SpeechCard>
    </DialogueScroll>
  );
}
