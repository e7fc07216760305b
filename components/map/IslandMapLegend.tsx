import { StyleSheet, View } from 'react-native';

import { AppText } from '@/components/ui/AppText';
import { COLORS, SPACING } from '@/constants/theme';
import type { ParishStatus } from '@/lib/progress/scene-states';

import { IslandMapMarker } from './IslandMapMarker';
import { PIN_MOTIFS } from './pin-motifs';
import { PIN_STATUS_LABELS } from './pin-status';

const STATUSES: ParishStatus[] = ['notStarted', 'inProgress', 'stamped'];
const SAMPLE_MOTIF = PIN_MOTIFS['st-mary'];

interface LegendRowProps {
  label: string;
  status: ParishStatus;
  isToday?: boolean;
}

function LegendRow({ label, status, isToday }: LegendRowProps) {
  return (
    <View style={styles.row}>
      <View style={styles.marker}>
        <IslandMapMarker status={status} size={isToday ? 36 : 44} motif={SAMPLE_MOTIF} isToday={isToday} />
      </View>
      <AppText variant="smallBold" color={COLORS.textInverse} allowFontScaling={false}>
        {label}
      </AppText>
    </View>
  );
}

/** Hidden from assistive technology, because each pin's accessible name states its status. */
export function IslandMapLegend({ hasToday }: { hasToday: boolean }) {
  return (
    <View aria-hidden style={styles.legend}>
      {hasToday && <LegendRow label="Today" status="notStarted" isToday />}
      {STATUSES.map((status) => (
        <LegendRow key={status} label={PIN_STATUS_LABELS[status]} status={status} />
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  legend: { position: 'absolute', left: SPACING.md, bottom: SPACING.gap, pointerEvents: 'none' },
  row: { flexDirection: 'row', alignItems: 'center', gap: SPACING.sm },
  marker: { width: 26, height: 28, alignItems: 'center', justifyContent: 'center' },
});
