import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { AppText } from '@/components/ui/AppText';
import { Card } from '@/components/ui/Card';
import { Decoration } from '@/components/ui/Decoration';
import { Icon, type IconName } from '@/components/ui/Icon';
import { IconTile } from '@/components/ui/IconTile';
import { Row } from '@/components/ui/Row';
import { SectionLabel } from '@/components/ui/SectionLabel';
import { Tappable } from '@/components/ui/Tappable';
import { COLORS, SPACING, type Tone } from '@/constants/theme';

export function SettingsGroup({ title, children }: { title?: string; children: ReactNode }) {
  return (
    <View style={styles.group}>
      {title && <SectionLabel title={title} />}
      <Card style={styles.card}>
        <View style={styles.rows}>{children}</View>
      </Card>
    </View>
  );
}

export interface SettingsRowProps {
  icon: IconName;
  tone: Tone;
  title: string;
  detail?: string;
}

/** An icon and a title, with the row's control as `children`. */
export function SettingsRow({ icon, tone, title, detail, children }: SettingsRowProps & { children: ReactNode }) {
  return (
    <Row gap={SPACING.gap} style={styles.row}>
      <Decoration>
        <IconTile icon={icon} tone={tone} />
      </Decoration>
      <Row canWrap isSpread style={styles.content}>
        <View style={[styles.text, !detail && styles.titleOnly]}>
          <AppText variant="bodyBold" color={tone === 'error' ? COLORS.error : COLORS.textPrimary}>
            {title}
          </AppText>
          {detail && (
            <AppText variant="small" color={COLORS.textSecondary}>
              {detail}
            </AppText>
          )}
        </View>
        {children}
      </Row>
    </Row>
  );
}

export function LinkRow({ onPress, ...rowProps }: SettingsRowProps & { onPress(): void }) {
  return (
    <Tappable accessibilityLabel={rowProps.title} accessibilityHint={rowProps.detail} onPress={onPress}>
      <SettingsRow {...rowProps}>
        <Icon name="chevron-forward" size={18} color={COLORS.textSecondary} />
      </SettingsRow>
    </Tappable>
  );
}

const styles = StyleSheet.create({
  group: { gap: 6 },
  card: { overflow: 'hidden' },
  // Every row has a rule above it; this hides the first one.
  rows: { marginTop: -1 },
  row: { paddingLeft: SPACING.gap },
  content: {
    flex: 1,
    minHeight: 54,
    paddingVertical: SPACING.xs,
    paddingRight: SPACING.gap,
    borderTopWidth: 1,
    borderTopColor: COLORS.surfaceMuted,
  },
  text: { flexGrow: 1, flexShrink: 1, flexBasis: 0, minWidth: 60 },
  titleOnly: { flexGrow: 0, flexBasis: 'auto' },
});
