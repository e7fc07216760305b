import { StyleSheet } from 'react-native';

import { Button } from '@/components/ui/Button';
import { Row } from '@/components/ui/Row';
import { Tip } from '@/components/ui/Tip';
import { useContent } from '@/contexts/content';
import { useProgress } from '@/contexts/progress';
import { useGameNavigation } from '@/hooks/useGameNavigation';
import type { Scene } from '@/lib/content/schema';

/** Leads back to where the scene was opened and, outside the city, also straight on to the next Kingston scene. */
export function StampActions({ scene, isReplay }: { scene: Scene; isReplay: boolean }) {
  const { catalog } = useContent();
  const { storyStep } = useProgress();
  const { goBack, isAboveCity, openScene } = useGameNavigation();
  const day = catalog.dayById.find(scene.dayId);
  const nextSceneStep = day && !isReplay && storyStep.kind === 'scene' ? storyStep : undefined;
  const hasOpenedDay = day && nextSceneStep && nextSceneStep.day.number > day.number;

  return (
    <>
      {hasOpenedDay && (
        <Tip
          icon="lock-open"
          tone="primary"
          text={`Day ${nextSceneStep.day.number} is open: ${nextSceneStep.day.title}`}
        />
      )}
      {nextSceneStep && !isAboveCity() ? (
        <Row>
          <Button label="Done" variant="secondary" onPress={goBack} />
          <Button
            label={`Next scene: ${nextSceneStep.scene.title}`}
            text="Next scene"
            icon="arrow-forward"
            onPress={() => openScene(nextSceneStep.scene, 'replace')}
            style={styles.next}
          />
        </Row>
      ) : (
        <Button label="Done" icon="checkmark-sharp" onPress={goBack} />
      )}
    </>
  );
}

const styles = StyleSheet.create({ next: { flex: 1 } });
