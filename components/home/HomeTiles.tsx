import { StyleSheet, View } from 'react-native';

import { AppText } from '@/components/ui/AppText';
import { AssetImage } from '@/components/ui/AssetImage';
import { CARD_STYLE } from '@/components/ui/Card';
import { Row } from '@/components/ui/Row';
import { Tappable } from '@/components/ui/Tappable';
import { COLORS, SPACING } from '@/constants/theme';
import { useContent } from '@/contexts/content';
import { useProgress } from '@/contexts/progress';
import { useGameNavigation } from '@/hooks/useGameNavigation';
import { formatCount } from '@/lib/text';

interface HomeTileProps {
  title: 'Map' | 'Phrasebook' | 'Practice' | 'Passport';
  detail: string;
  isUrgent?: boolean;
  onPress(): void;
}

function HomeTile({ title, detail, isUrgent, onPress }: HomeTileProps) {
  return (
    <Tappable accessibilityLabel={`${title}, ${detail}`} onPress={onPress} style={[CARD_STYLE, styles.tile]}>
      <AssetImage assetKey={`images/interface/tile-${title.toLowerCase()}.webp`} style={styles.icon} />
      <View style={styles.text}>
        <AppText variant="h3" numberOfLines={1} adjustsFontSizeToFit maxFontSizeMultiplier={1.15} style={styles.title}>
          {title}
        </AppText>
        <AppText
          variant={isUrgent ? 'smallBold' : 'small'}
          color={isUrgent ? COLORS.warningText : COLORS.textSecondary}
        >
          {detail}
        </AppText>
      </View>
    </Tappable>
  );
}

export function HomeTiles() {
  const { catalog } = useContent();
  const { reviews, dueCount, stampCount } = useProgress();
  const { openTab } = useGameNavigation();
  const idlePracticeDetail = reviews.length > 0 ? 'All caught up' : 'Nothing due yet';

  return (
    <>
      <Row gap={SPACING.gap} style={styles.row}>
        <HomeTile title="Map" detail={`${catalog.parishes.length} parishes`} onPress={() => openTab('/map')} />
        <HomeTile
          title="Phrasebook"
          detail={formatCount(reviews.length, 'phrase')}
          onPress={() => openTab('/phrasebook')}
        />
      </Row>
      <Row gap={SPACING.gap} style={styles.row}>
        <HomeTile
          title="Practice"
          detail={dueCount > 0 ? `${formatCount(dueCount, 'phrase')} due` : idlePracticeDetail}
          isUrgent={dueCount > 0}
          onPress={() => openTab('/practice')}
        />
        <HomeTile
          title="Passport"
          detail={`${stampCount} of ${catalog.stamps.length} stamps`}
          onPress={() => openTab('/passport')}
        />
      </Row>
    </>
  );
}

const styles = StyleSheet.create({
  row: { alignItems: 'stretch' },
  tile: {
    flex: 1,
    flexWrap: 'wrap',
    alignContent: 'center',
    minHeight: 76,
    flexDirection: 'row',
    alignItems: 'center',
    gap: 6,
    padding: SPACING.sm,
    paddingRight: SPACING.xs,
  },
  icon: { width: 46, height: 46 },
  text: { flexGrow: 1, flexBasis: 0, minWidth: 94 },
  title: { fontSize: 17 },
});
