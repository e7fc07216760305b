import type { ReactNode } from 'react';
import { StyleSheet, View, type StyleProp, type ViewStyle } from 'react-native';

import { AssetImage } from '@/components/ui/AssetImage';
import { Decoration } from '@/components/ui/Decoration';
import { COLORS } from '@/constants/theme';
import type { Character, Expression } from '@/lib/content/schema';

import { PromptFigure } from './PromptFigure';

interface PromptStageProps {
  /** Undefined for street talk. */
  character: Character | undefined;
  expression: Expression;
  style: StyleProp<ViewStyle>;
  children: ReactNode;
}

/** The speaker in a landscape of their own tint, with `children` at their right. It takes its parent's spare height. */
export function PromptStage({ character, expression, style, children }: PromptStageProps) {
  return (
    <View style={[styles.stage, { backgroundColor: character?.portrait.tint ?? COLORS.accentTint }, style]}>
      <AssetImage
        assetKey="images/interface/question-backdrop.webp"
        contentPosition="bottom"
        style={StyleSheet.absoluteFill}
      />
      <Decoration>
        <PromptFigure character={character} expression={expression} />
      </Decoration>
      {children}
    </View>
  );
}

const styles = StyleSheet.create({ stage: { flexGrow: 1, flexDirection: 'row', overflow: 'hidden' } });
