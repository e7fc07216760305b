import { useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { Chip } from '@/components/ui/Chip';
import { ContentColumn } from '@/components/ui/ContentColumn';
import { LightStatusBar } from '@/components/ui/LightStatusBar';
import { ScreenTitle } from '@/components/ui/ScreenTitle';
import { COLORS } from '@/constants/theme';
import { useContent } from '@/contexts/content';
import { useProgress } from '@/contexts/progress';
import { useScreenPadding } from '@/hooks/useScreenPadding';
import { getParishStatus } from '@/lib/progress/scene-states';

import { IslandMap } from './IslandMap';
import { ParishSheet } from './ParishSheet';

export function MapScreen() {
  const { catalog } = useContent();
  const { progress, storyStep } = useProgress();
  const { paddingTop } = useScreenPadding();
  const [choice, setChoice] = useState<{ parishId: string; todayParishId: string | undefined }>();

  const statuses = Object.fromEntries(
    catalog.parishes.map((parish) => [parish.id, getParishStatus(catalog, progress, parish)]),
  );
  const stampedCount = Object.values(statuses).filter((status) => status === 'stamped').length;
  const todayParishId = storyStep.kind === 'finished' ? undefined : storyStep.scene.parishId;
  // A choice lasts until today's pin moves, and then the sheet follows that pin again.
  const chosenParishId = choice && choice.todayParishId === todayParishId ? choice.parishId : undefined;
  const selectedParish = catalog.parishById.find(chosenParishId ?? todayParishId) ?? catalog.parishes[0];

  return (
    <View style={[styles.screen, { paddingTop }]}>
      <LightStatusBar />
      <ContentColumn>
        <ScreenTitle title="Island map" color={COLORS.textInverse}>
          <Chip tone="primary" icon="ribbon" label={`${stampedCount} of ${catalog.parishes.length} stamped`} />
        </ScreenTitle>
      </ContentColumn>
      <View style={styles.map}>
        <IslandMap
          parishes={catalog.parishes}
          statuses={statuses}
          todayParishId={todayParishId}
          selectedParishId={selectedParish?.id}
          onSelect={(parishId) => setChoice({ parishId, todayParishId })}
        />
      </View>
      {selectedParish && <ParishSheet parish={selectedParish} isToday={selectedParish.id === todayParishId} />}
    </View>
  );
}

const styles = StyleSheet.create({
  screen: { flex: 1, backgroundColor: COLORS.sea },
  map: { flex: 1 },
});
