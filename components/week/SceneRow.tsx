import { StyleSheet, View } from 'react-native';

import { AppText } from '@/components/ui/AppText';
import { Avatar } from '@/components/ui/Avatar';
import { ButtonFace } from '@/components/ui/Button';
import { Chip } from '@/components/ui/Chip';
import { Decoration } from '@/components/ui/Decoration';
import { Icon } from '@/components/ui/Icon';
import { Row } from '@/components/ui/Row';
import { Tappable } from '@/components/ui/Tappable';
import { COLORS, RADII, SPACING } from '@/constants/theme';
import { useContent } from '@/contexts/content';
import { useProgress } from '@/contexts/progress';
import { useGameNavigation } from '@/hooks/useGameNavigation';
import type { Scene } from '@/lib/content/schema';
import { describePosition, findResumePosition } from '@/lib/progress/scene-position';
import { getSceneState, type SceneState } from '@/lib/progress/scene-states';

const STATE_LABELS: Record<SceneState, string> = {
  locked: 'locked',
  available: 'new',
  inProgress: 'in progress',
  complete: 'stamped',
};

export function SceneRow({ scene }: { scene: Scene }) {
  const { catalog } = useContent();
  const { progress, storyStep } = useProgress();
  const { openScene } = useGameNavigation();
  const state = getSceneState(catalog, progress, scene);
  const position = findResumePosition(progress, scene);
  const character = catalog.characterById.get(scene.characterId);
  const isNext = storyStep.kind === 'scene' && storyStep.scene.id === scene.id;

  const renderAccessory = (isPressed: boolean) => {
    if (isNext) return <ButtonFace text={position ? 'Resume' : 'Play'} isCompact isPressed={isPressed} />;
    if (state === 'complete') return <Chip tone="primary" icon="checkmark-circle" label="Stamped" />;
    return <Icon name="chevron-forward" size={18} color={COLORS.textSecondary} />;
  };

  return (
    <Tappable
      accessibilityLabel={`${scene.title}, ${STATE_LABELS[state]}`}
      onPress={() => openScene(scene)}
      style={[styles.row, isNext && styles.next]}
    >
      {({ pressed }) => (
        <>
          <Decoration>
            <Avatar character={character} />
          </Decoration>
          <Row canWrap isSpread gap={SPACING.xs} style={styles.content}>
            <View style={styles.text}>
              <AppText variant="h3" style={styles.title}>
                {scene.title}
              </AppText>
              <AppText variant="caption" color={COLORS.textSecondary}>
                with {character.displayName}
              </AppText>
              {position && (
                <AppText variant="smallBold" color={COLORS.accentText}>
                  In progress · {describePosition(position)}
                </AppText>
              )}
            </View>
            {renderAccessory(pressed)}
          </Row>
        </>
      )}
    </Tappable>
  );
}

const styles = StyleSheet.create({
  row: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: 10,
    padding: 6,
    paddingRight: SPACING.sm,
    borderRadius: RADII.control,
  },
  next: { backgroundColor: COLORS.accentTint },
  content: { flex: 1 },
  text: { flex: 1, minWidth: 110 },
  title: { fontSize: 17, lineHeight: 22 },
});
