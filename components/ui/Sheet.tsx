import type { ReactNode } from 'react';
import { Pressable, ScrollView, StyleSheet, View } from 'react-native';
import { GestureDetector } from 'react-native-gesture-handler';
import Animated from 'react-native-reanimated';

import { COLORS, RADII, SHADOWS, SIZES, SPACING } from '@/constants/theme';
import { useScreenPadding } from '@/hooks/useScreenPadding';

import { AppText } from './AppText';
import { Entrance } from './Entrance';
import { IconButton } from './IconButton';
import { Row } from './Row';
import { useDragToClose } from './useDragToClose';

interface SheetProps {
  title: string;
  titleColor?: string;
  subtitle?: string;
  /** Drawn under the header, on a gold background that both share. A drag on it scrolls. */
  feature?: ReactNode;
  backgroundColor?: string;
  onClose(): void;
  /** Stays below the scrolling children. */
  footer?: ReactNode;
  children: ReactNode;
}

/** A bottom sheet over a scrim, filling a transparent modal route. Android Back or a drag on its header closes it. */
export function Sheet({
  title,
  titleColor,
  subtitle,
  feature,
  backgroundColor = COLORS.surface,
  onClose,
  footer,
  children,
}: SheetProps) {
  const { paddingTop, paddingBottom } = useScreenPadding();
  const { gesture, dragStyle } = useDragToClose(onClose);
  const isFeatured = feature !== undefined;
  return (
    <View
      role="dialog"
      aria-modal
      aria-label={title}
      onAccessibilityEscape={onClose}
      style={[styles.container, { paddingTop }]}
    >
      <Entrance style={StyleSheet.absoluteFill}>
        <Pressable aria-hidden tabIndex={-1} onPress={onClose} style={styles.scrim} />
      </Entrance>
      <Animated.View style={[styles.position, dragStyle]}>
        <Entrance offsetY={120} style={[SHEET_STYLE, styles.sheet, { backgroundColor, paddingBottom }]}>
          <ScrollView bounces={false} style={styles.scroll}>
            <GestureDetector gesture={gesture}>
              <View collapsable={false} style={[styles.header, isFeatured && styles.featuredHeader]}>
                <View style={styles.handle} />
                <Row gap={SPACING.gap} style={styles.titleRow}>
                  <View style={styles.titles}>
                    <AppText role="heading" variant="h1" color={titleColor}>
                      {title}
                    </AppText>
                    {subtitle && (
                      <AppText color={isFeatured ? COLORS.textPrimary : COLORS.textSecondary}>{subtitle}</AppText>
                    )}
                  </View>
                  <IconButton label="Close" icon="close" onPress={onClose} />
                </Row>
              </View>
            </GestureDetector>
            {isFeatured && <View style={styles.feature}>{feature}</View>}
            <View style={styles.content}>{children}</View>
          </ScrollView>
          {footer && <View style={styles.footer}>{footer}</View>}
        </Entrance>
      </Animated.View>
    </View>
  );
}

/** For a panel that looks like a sheet but is part of its screen. */
export const { surface: SHEET_STYLE } = StyleSheet.create({
  surface: {
    width: '100%',
    maxWidth: SIZES.maxContentWidth,
    alignSelf: 'center',
    borderTopLeftRadius: RADII.sheet,
    borderTopRightRadius: RADII.sheet,
    backgroundColor: COLORS.surface,
    ...SHADOWS.sheet,
  },
});

const styles = StyleSheet.create({
  container: { flex: 1, justifyContent: 'flex-end' },
  scrim: { flex: 1, backgroundColor: COLORS.scrim },
  position: { flexShrink: 1, pointerEvents: 'box-none' },
  sheet: { flexShrink: 1 },
  scroll: { borderTopLeftRadius: RADII.sheet, borderTopRightRadius: RADII.sheet },
  header: { paddingHorizontal: SPACING.md, paddingTop: SPACING.sm, gap: SPACING.xs },
  featuredHeader: { backgroundColor: COLORS.accentTint },
  feature: { padding: SPACING.md, paddingTop: SPACING.xs, backgroundColor: COLORS.accentTint },
  handle: {
    alignSelf: 'center',
    width: 40,
    height: 4,
    borderRadius: RADII.round,
    backgroundColor: COLORS.borderStrong,
  },
  titleRow: { alignItems: 'flex-start' },
  content: { paddingHorizontal: SPACING.md, paddingTop: SPACING.gap, paddingBottom: SPACING.sm, gap: SPACING.gap },
  titles: { flex: 1, paddingTop: SPACING.xs },
  footer: { paddingHorizontal: SPACING.md, paddingTop: SPACING.sm, gap: SPACING.sm },
});
