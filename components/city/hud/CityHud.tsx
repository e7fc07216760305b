import { useRef } from 'react';
import { StyleSheet, View } from 'react-native';

import { Button } from '@/components/ui/Button';
import { ContentColumn } from '@/components/ui/ContentColumn';
import { IconButton } from '@/components/ui/IconButton';
import { SPACING } from '@/constants/theme';
import { useGameNavigation } from '@/hooks/useGameNavigation';
import { useHasLargeText } from '@/hooks/useHasLargeText';
import { useScreenPadding } from '@/hooks/useScreenPadding';
import type { CitySnapshot } from '@/lib/city/director';
import { getErrands } from '@/lib/city/errands';
import { RideStage } from '@/lib/city/ride-stage';
import { acceptsInput } from '@/lib/city/stage';

import type { CityController } from '../city-controller';
import { getSceneHref } from '../scene-href';
import { CityMessages } from './CityMessages';
import { ErrandList } from './ErrandList';
import { MarkerLayer } from './MarkerLayer';
import { StagePill } from './StagePill';

/** The height of a message with its margin: one line, or two with large text. The goal's marker keeps above it. */
const MESSAGE_HEIGHT = 56;
const LARGE_MESSAGE_HEIGHT = 88;

interface CityHudProps {
  controller: CityController;
  snapshot: CitySnapshot;
  /** False while the stage loads. */
  isReady: boolean;
}

export function CityHud({ controller, snapshot, isReady }: CityHudProps) {
  const { openRoute } = useGameNavigation();
  const { paddingTop, paddingBottom } = useScreenPadding();
  const messageHeight = useHasLargeText() ? LARGE_MESSAGE_HEIGHT : MESSAGE_HEIGHT;
  const headerHeightRef = useRef(0);
  const { stage, phase, story, markers } = snapshot;
  const isWalkable = isReady && acceptsInput(phase);
  const rideScene = isReady && stage instanceof RideStage ? stage.ride.scene : undefined;

  return (
    <View style={[styles.overlay, { paddingBottom }]}>
      {isWalkable && (
        <MarkerLayer
          controller={controller}
          markers={markers}
          headerHeightRef={headerHeightRef}
          footerHeight={paddingBottom + messageHeight}
        />
      )}
      <View
        style={[styles.header, { paddingTop }]}
        onLayout={({ nativeEvent }) => (headerHeightRef.current = nativeEvent.layout.height)}
      >
        <View style={styles.goal}>
          {(isWalkable || (isReady && stage instanceof RideStage)) && (
            <StagePill snapshot={snapshot} onWalkToGoal={() => controller.director.walkToGoal()} />
          )}
          {isWalkable && <ErrandList errands={getErrands(story)} />}
        </View>
        <View style={styles.controls}>
          <IconButton label="Pause" icon="pause" onPress={() => openRoute('/menu')} />
          {(isWalkable || !isReady) && (
            <IconButton label="Day list" icon="calendar-outline" onPress={() => openRoute('/week')} />
          )}
        </View>
      </View>
      <ContentColumn style={styles.footer}>
        {isWalkable && <CityMessages controller={controller} snapshot={snapshot} />}
        {rideScene && phase === 'conversation' && (
          <Button label="Continue the conversation" onPress={() => openRoute(getSceneHref(rideScene))} />
        )}
      </ContentColumn>
    </View>
  );
}

const styles = StyleSheet.create({
  overlay: { ...StyleSheet.absoluteFill, justifyContent: 'space-between', pointerEvents: 'box-none' },
  header: { flexDirection: 'row', gap: SPACING.gap, paddingHorizontal: SPACING.md, pointerEvents: 'box-none' },
  goal: { flex: 1, alignItems: 'flex-start', gap: SPACING.sm, pointerEvents: 'box-none' },
  controls: { gap: SPACING.sm, paddingTop: 2, pointerEvents: 'box-none' },
  footer: { alignItems: 'center', paddingBottom: SPACING.sm, pointerEvents: 'box-none' },
});
