import { StyleSheet, View } from 'react-native';

import { COLORS } from '@/constants/theme';

import { CanvasBoundary } from './CanvasBoundary';
import type { CityResources } from './city-controller';
import { CityCanvas } from './CityCanvas';
import { CityFailure } from './CityFailure';
import { CameraFade } from './hud/CameraFade';
import { CityHud } from './hud/CityHud';
import { LoadingCover } from './hud/LoadingCover';
import { useCityController } from './useCityController';
import { useCitySound } from './useCitySound';

export function CityScreen({ resources }: { resources: CityResources }) {
  const { controller, snapshot, loadState, isFocused, isRunning } = useCityController(resources);
  useCitySound(controller, snapshot, isRunning);

  if (loadState === 'failed') {
    return <CityFailure onRetry={() => controller.reloadView()} />;
  }
  return (
    <View style={styles.screen} onLayout={({ nativeEvent }) => controller.setViewport(nativeEvent.layout)}>
      <CanvasBoundary onFailure={() => controller.reportFailure()}>
        <CityCanvas controller={controller} isRunning={isRunning} />
      </CanvasBoundary>
      <View
        style={StyleSheet.absoluteFill}
        onStartShouldSetResponder={() => true}
        onResponderRelease={({ nativeEvent }) =>
          controller.handleTap({ x: nativeEvent.locationX, y: nativeEvent.locationY })
        }
      />
      <CameraFade controller={controller} />
      <LoadingCover snapshot={snapshot} isLoading={loadState === 'loading'} />
      {isFocused && <CityHud controller={controller} snapshot={snapshot} isReady={loadState === 'ready'} />}
    </View>
  );
}

const styles = StyleSheet.create({
  screen: { flex: 1, overflow: 'hidden', backgroundColor: COLORS.primary },
});
