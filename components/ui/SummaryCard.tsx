import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { COLORS, RADII, SPACING } from '@/constants/theme';

import { AppText } from './AppText';
import { AssetImage } from './AssetImage';
import { Decoration } from './Decoration';
import { Row } from './Row';

interface SummaryCardProps {
  imageAsset: string;
  title: string;
  caption: string;
  /** Drawn between the title and the caption. */
  children?: ReactNode;
}

export function SummaryCard({ imageAsset, title, caption, children }: SummaryCardProps) {
  return (
    <Row gap={14} style={styles.card}>
      <Decoration>
        <AssetImage assetKey={imageAsset} contentFit="contain" style={styles.image} />
      </Decoration>
      <View style={styles.text}>
        <AppText role="heading" aria-level={2} variant="h2" color={COLORS.textInverse}>
          {title}
        </AppText>
        {children && <Row>{children}</Row>}
        <AppText variant="caption" color={COLORS.primaryTint}>
          {caption}
        </AppText>
      </View>
    </Row>
  );
}

const styles = StyleSheet.create({
  card: {
    paddingHorizontal: SPACING.md,
    paddingVertical: SPACING.gap,
    borderRadius: RADII.card,
    backgroundColor: COLORS.primary,
  },
  image: { width: 66, height: 80 },
  text: { flex: 1, gap: 6 },
});
