import type { ReactNode } from 'react';
import { StyleSheet, useWindowDimensions } from 'react-native';

import { SIZES, SPACING } from '@/constants/theme';

import { AppText } from './AppText';
import { IconButton } from './IconButton';
import { Row } from './Row';

/** Below this width, the largest type does not fit between a back button and `children`. */
const MIN_WIDTH_FOR_LARGE_TITLE = 384;

interface ScreenTitleProps {
  title: string;
  color?: string;
  onBack?(): void;
  /** Shown at the end of the row. */
  children?: ReactNode;
}

export function ScreenTitle({ title, color, onBack, children }: ScreenTitleProps) {
  const isCrowded = useWindowDimensions().width < MIN_WIDTH_FOR_LARGE_TITLE && onBack && children;
  return (
    <Row gap={SPACING.gap} style={styles.row}>
      {onBack && <IconButton label="Back" icon="chevron-back" onPress={onBack} />}
      <Row isSpread canWrap gap={SPACING.xs} style={styles.content}>
        <AppText role="heading" variant={isCrowded ? 'h2' : 'h1'} color={color}>
          {title}
        </AppText>
        {children}
      </Row>
    </Row>
  );
}

const styles = StyleSheet.create({
  row: { minHeight: SIZES.touchTarget },
  content: { flex: 1 },
});
