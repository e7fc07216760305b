import { useState } from 'react';
import { useWindowDimensions, View } from 'react-native';

import { Button } from '@/components/ui/Button';
import { Chip } from '@/components/ui/Chip';
import { Screen } from '@/components/ui/Screen';
import { ScreenTitle } from '@/components/ui/ScreenTitle';
import { useInitialScroll } from '@/components/ui/useInitialScroll';
import { useContent } from '@/contexts/content';
import { useProgress } from '@/contexts/progress';
import { useGameNavigation } from '@/hooks/useGameNavigation';
import { useSoundscape } from '@/hooks/useSoundscape';
import { countCompleteScenes } from '@/lib/progress/scene-states';

import { DayCard } from './DayCard';
import { ExpandedDayCard } from './ExpandedDayCard';

/** The share of the screen's height that earlier days take above the current one when the list opens. */
const EARLIER_DAYS_RATIO = 0.22;

/** The day list. Every open scene starts from here without the 3D city. */
export function WeekScreen() {
  const { catalog } = useContent();
  const { progress, storyStep } = useProgress();
  const { goBack, openCity } = useGameNavigation();
  const [chosenDayId, setChosenDayId] = useState<string>();
  const { scrollRef, scrollToLayout } = useInitialScroll(useWindowDimensions().height * EARLIER_DAYS_RATIO);
  useSoundscape({ music: 'home' });

  const currentDayId = storyStep.kind === 'scene' ? storyStep.day.id : undefined;
  const sceneIds = catalog.days.flatMap((day) => day.sceneIds);

  return (
    <Screen
      scrollRef={scrollRef}
      header={
        <ScreenTitle title="Kingston week" onBack={goBack}>
          <Chip
            tone="primary"
            icon="ribbon"
            label={`${countCompleteScenes(progress, sceneIds)} of ${sceneIds.length}`}
          />
        </ScreenTitle>
      }
    >
      {catalog.days.map((day) =>
        day.id === currentDayId || day.id === chosenDayId ? (
          <View key={day.id} onLayout={day.id === currentDayId ? scrollToLayout : undefined}>
            <ExpandedDayCard day={day} />
          </View>
        ) : (
          <DayCard key={day.id} day={day} onExpand={() => setChosenDayId(day.id)} />
        ),
      )}
      <Button label="Walk around Kingston" variant="secondary" icon="walk" onPress={() => openCity()} />
    </Screen>
  );
}
