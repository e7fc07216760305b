import { darkenColor, drawAt, drawFoliage, mixColors } from '@/art/kit';
import { applyOpacity, drawGradientPath, drawRect, stackLayers, type Svg } from '@/art/svg';

const HEDGE_SHADE_TINT = '#06221E';

export const PANEL_WIDTH = 390;
export const PANEL_HEIGHT = 844;

/** Fades the area behind the dialogue card to `color`, from `top` downwards. */
export function drawBottomShade(color: string, top = 640): Svg {
  return drawGradientPath(`M0,${top}H${PANEL_WIDTH}V${PANEL_HEIGHT}H0Z`, [
    [0, color, 0],
    [0.7, color, 0.85],
    [1, color],
  ]);
}

/**
 * Frames the dialogue card with leaves that point up from their origin. `backLeaf` and `frontLeaf` rise from both
 * edges at `rootY`, and again from the bottom corners, over a fade to `shadeColor`.
 */
export function drawLeafBorder(backLeaf: Svg, frontLeaf: Svg, shadeColor: string, rootY = 690): Svg {
  return stackLayers(
    drawAt(backLeaf, -12, rootY - 10, 1.05, 8),
    drawAt(backLeaf, 404, rootY, -1, -6),
    drawAt(frontLeaf, -18, rootY + 14, 0.88, 44),
    drawAt(frontLeaf, 406, rootY + 18, -0.88, -46),
    drawBottomShade(shadeColor, rootY - 50),
    applyOpacity(
      drawAt(backLeaf, -6, 860, 1.1, 16) +
        drawAt(backLeaf, 50, 900, 1.1, 48) +
        drawAt(backLeaf, 398, 860, -1.1, -22) +
        drawAt(backLeaf, 330, 910, -1.1, -52),
      0.6,
    ),
  );
}

/** A planted bed that fills the panel from `top` at its edges downwards, to close off paving. */
export function drawHedgeBorder(color: string, blossomColor?: string, top = 640): Svg {
  const shadeColor = mixColors(color, HEDGE_SHADE_TINT, 0.6);
  return stackLayers(
    drawRect(0, top + 36, PANEL_WIDTH, PANEL_HEIGHT, darkenColor(color, 0.3)),
    drawAt(drawFoliage('195,44,1.2 100,40,1.2 290,40,1.2 4,22,1.15 388,20,1.15', color, blossomColor), 0, top),
    drawAt(drawFoliage('195,130,1.7 40,110,1.6 352,112,1.6 110,196,1.9 300,200,1.9', darkenColor(color, 0.1)), 0, top),
    drawBottomShade(shadeColor, top + 30),
  );
}
