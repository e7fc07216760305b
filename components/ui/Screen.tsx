import type { ReactNode, Ref } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';

import { COLORS, SPACING } from '@/constants/theme';
import { useScreenPadding } from '@/hooks/useScreenPadding';

import { ContentColumn } from './ContentColumn';

interface ScreenProps {
  /** Stays above the scrolling children. */
  header?: ReactNode;
  /** Stays below the scrolling children. */
  footer?: ReactNode;
  /** On a tab, the tab bar already clears the home bar. */
  isTab?: boolean;
  backgroundColor?: string;
  scrollRef?: Ref<ScrollView>;
  children: ReactNode;
}

export function Screen({
  header,
  footer,
  isTab,
  backgroundColor = COLORS.background,
  scrollRef,
  children,
}: ScreenProps) {
  const padding = useScreenPadding();
  const paddingBottom = isTab ? SPACING.gap : padding.paddingBottom;
  return (
    <View style={[styles.screen, { backgroundColor, paddingTop: padding.paddingTop }]}>
      {header && <ContentColumn style={styles.header}>{header}</ContentColumn>}
      <ScrollView ref={scrollRef} tabIndex={0} contentContainerStyle={styles.scrollContent}>
        <ContentColumn style={[styles.body, { paddingBottom: footer ? SPACING.gap : paddingBottom }]}>
          {children}
        </ContentColumn>
      </ScrollView>
      {footer && <ContentColumn style={[styles.footer, { paddingBottom }]}>{footer}</ContentColumn>}
    </View>
  );
}

const styles = StyleSheet.create({
  screen: { flex: 1 },
  header: { paddingBottom: SPACING.sm },
  scrollContent: { flexGrow: 1 },
  body: { flexGrow: 1, paddingTop: SPACING.xs },
  footer: { paddingTop: SPACING.sm, gap: SPACING.sm },
});
