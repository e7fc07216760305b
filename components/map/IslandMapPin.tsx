import { Pressable, StyleSheet, View } from 'react-native';

import { AppText } from '@/components/ui/AppText';
import { COLORS, RADII, SHADOWS } from '@/constants/theme';
import type { Parish } from '@/lib/content/schema';
import type { LabelSide } from '@/lib/map/map-layout';
import { computePinGeometry, LABEL_HEIGHT, type Box } from '@/lib/map/pin-geometry';
import type { ParishStatus } from '@/lib/progress/scene-states';

import { IslandMapMarker, MARKER_SIZE } from './IslandMapMarker';
import { PIN_MOTIFS } from './pin-motifs';
import { PIN_STATUS_LABELS } from './pin-status';

interface IslandMapPinProps {
  parish: Parish;
  status: ParishStatus;
  labelSide: LabelSide;
  image: Box;
  isToday: boolean;
  isSelected: boolean;
  onPress: () => void;
}

const SELECTED_SCALE = 1.14;
const LABEL_ALIGNMENTS = { left: 'flex-end', right: 'flex-start', top: 'center', bottom: 'center' } as const;

export function IslandMapPin({ parish, status, labelSide, image, isToday, isSelected, onPress }: IslandMapPinProps) {
  const { target, label } = computePinGeometry(parish, parish.name, labelSide, image);
  return (
    <>
      <Pressable
        role="button"
        aria-label={`${parish.name}, ${PIN_STATUS_LABELS[status].toLowerCase()}${isToday ? ', today' : ''}`}
        accessibilityState={{ selected: isSelected }}
        onPress={onPress}
        style={({ pressed }) => [styles.target, target, pressed && styles.pressed]}
      >
        <View style={styles.marker}>
          <IslandMapMarker
            status={status}
            size={isSelected && !isToday ? MARKER_SIZE * SELECTED_SCALE : MARKER_SIZE}
            motif={PIN_MOTIFS[parish.id]}
            isToday={isToday}
          />
        </View>
      </Pressable>
      {/* The label extends the pin's touch area; assistive technology uses the pin alone. */}
      <Pressable
        aria-hidden
        accessible={false}
        tabIndex={-1}
        onPress={onPress}
        style={[styles.labelArea, label, { alignItems: LABEL_ALIGNMENTS[labelSide] }]}
      >
        <View style={[styles.label, isSelected && styles.selectedLabel, isToday && styles.todayLabel]}>
          <AppText
            variant="smallBold"
            color={isSelected && !isToday ? COLORS.textInverse : COLORS.textPrimary}
            numberOfLines={1}
            allowFontScaling={false}
          >
            {parish.name}
          </AppText>
        </View>
      </Pressable>
    </>
  );
}

const styles = StyleSheet.create({
  target: { position: 'absolute', alignItems: 'center', justifyContent: 'center' },
  pressed: { transform: [{ scale: 0.9 }] },
  marker: { pointerEvents: 'none' },
  labelArea: { position: 'absolute', zIndex: 1 },
  label: {
    height: LABEL_HEIGHT,
    justifyContent: 'center',
    paddingHorizontal: 6,
    borderRadius: RADII.chip,
    backgroundColor: COLORS.notePaper,
    ...SHADOWS.control,
  },
  todayLabel: { backgroundColor: COLORS.accent },
  selectedLabel: { backgroundColor: COLORS.textPrimary },
});
