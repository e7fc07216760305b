import { StyleSheet, View } from 'react-native';

import { AppText } from '@/components/ui/AppText';
import { Avatar } from '@/components/ui/Avatar';
import { Decoration } from '@/components/ui/Decoration';
import { Icon } from '@/components/ui/Icon';
import { Tappable } from '@/components/ui/Tappable';
import { COLORS, RADII, SPACING } from '@/constants/theme';
import { useContent } from '@/contexts/content';
import { useProgress } from '@/contexts/progress';
import { useGameNavigation } from '@/hooks/useGameNavigation';
import { getStepHeadings, getStepLabel } from '@/lib/progress/next-step';

export function NextStepRow() {
  const { catalog } = useContent();
  const { nextStep } = useProgress();
  const { openStep } = useGameNavigation();
  const { overline, title } = getStepHeadings(nextStep);

  return (
    <Tappable
      accessibilityLabel={getStepLabel(nextStep)}
      onPress={() => openStep(nextStep, 'replace')}
      style={styles.row}
    >
      <Decoration>
        {'scene' in nextStep && <Avatar character={catalog.characterById.get(nextStep.scene.characterId)} />}
      </Decoration>
      <View style={styles.text}>
        <AppText variant="overline" color={COLORS.accentLight}>
          {overline}
        </AppText>
        <AppText variant="h3" color={COLORS.textInverse}>
          {title}
        </AppText>
      </View>
      <Icon name="chevron-forward" size={20} color={COLORS.textInverse} />
    </Tappable>
  );
}

const styles = StyleSheet.create({
  row: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACING.gap,
    padding: SPACING.gap,
    borderRadius: RADII.card,
    backgroundColor: COLORS.primary,
  },
  text: { flex: 1 },
});
