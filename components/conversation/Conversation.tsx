import { useState } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';

import { JourneyPanel } from '@/components/journey/JourneyPanel';
import { COLORS } from '@/constants/theme';
import { useContent } from '@/contexts/content';
import { useProgress } from '@/contexts/progress';
import type { Scene } from '@/lib/content/schema';
import { advanceLine, getStartPosition } from '@/lib/progress/scene-position';
import type { ScenePosition } from '@/lib/progress/schema';

import type { DialogueLayout } from './DialogueScroll';
import { GoalHeader } from './GoalHeader';
import { IntroCard } from './IntroCard';
import { LineDialogue } from './LineDialogue';
import { StreetStage } from './StreetStage';

/** The share of the screen's height that a street scene's artwork takes. */
const STAGE_HEIGHT_RATIO = 0.64;

/** How many scenes open with the hint that words can be tapped. */
const WORD_HINT_SCENE_COUNT = 3;

interface ConversationProps {
  scene: Scene;
  /** Undefined during the introduction. */
  position: ScenePosition | undefined;
  isReplay: boolean;
  isOverCity: boolean;
  onMove(position: ScenePosition): void;
}

export function Conversation({ scene, position, isReplay, isOverCity, onMove }: ConversationProps) {
  const { catalog } = useContent();
  const { stampCount } = useProgress();
  const { height: windowHeight } = useWindowDimensions();
  const [headerHeight, setHeaderHeight] = useState(0);
  const [uncoveredHeight, setUncoveredHeight] = useState(Infinity);
  const line = catalog.lineById.find(position?.lineId);
  const journey = catalog.journeyByParishId.find(scene.parishId);
  const hasStage = !journey && !isOverCity;
  const stageHeight = windowHeight * STAGE_HEIGHT_RATIO;
  const layout: DialogueLayout = {
    artworkHeight: Math.max(stageHeight - headerHeight, 0),
    hasPaper: hasStage,
    onUncoveredHeight: setUncoveredHeight,
  };

  return (
    <View style={[styles.conversation, !isOverCity && styles.opaque]}>
      {journey && <JourneyPanel journey={journey} lineId={line?.id} />}
      {hasStage && headerHeight > 0 && (
        <StreetStage
          scene={scene}
          line={line}
          height={stageHeight}
          headerHeight={headerHeight}
          uncoveredHeight={uncoveredHeight}
        />
      )}
      <GoalHeader
        scene={scene}
        position={position}
        onLayout={({ nativeEvent }) => setHeaderHeight(nativeEvent.layout.height)}
      />
      {position && line ? (
        <LineDialogue
          key={line.id}
          layout={layout}
          line={line}
          isReplay={isReplay}
          hasAvatar={!hasStage}
          hasWordHint={position.lineIndex === 0 && stampCount < WORD_HINT_SCENE_COUNT}
          onAdvance={(nextLineId) => onMove(advanceLine(scene, position, nextLineId))}
        />
      ) : (
        <IntroCard layout={layout} scene={scene} isReplay={isReplay} onStart={() => onMove(getStartPosition(scene))} />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  conversation: { flex: 1, overflow: 'hidden' },
  opaque: { backgroundColor: COLORS.background },
});
