import { drawAt, drawHummingbird, PALETTE } from '@/art/kit';
import {
  applyClip,
  drawPath,
  drawRect,
  drawRepeated,
  drawRing,
  drawStroke,
  drawText,
  stackLayers,
  type Svg,
} from '@/art/svg';
import { COLORS } from '@/constants/theme';

const PAGE_PATH = 'M-112,-120H106Q120,-120 120,-106V106Q120,120 106,120H-112Z';
const PATTERN_COLOR = '#EFE3C4';
const GUTTER_COLOR = '#8A6A20';
const PAGE = '#F6EED8';
const PAGE_SHADE = '#E6D8B2';
const COVER_SHADE = '#03291A';
const PAGE_EDGE = '#E3D5B0';
const STITCHING = '#BFAE80';
/** Divides the 390 units of the paper tile, so that the pattern repeats without a seam. */
const WAVE_SPACING = 13;

function drawSecurityWaves(color: string): Svg {
  return drawRepeated(33, (row) =>
    drawStroke(`M0,${(row - 1) * WAVE_SPACING}q32.5,-16 65,0${'t65,0'.repeat(5)}`, color, 0.8),
  );
}

export const drawPassportPaper = (): Svg =>
  drawRect(0, 0, 390, 390, COLORS.notePaper) + drawSecurityWaves(PATTERN_COLOR);

/** 56 by 70, centred on the origin. */
export function drawClosedPassport(coverColor: string): Svg {
  const { gold } = PALETTE;
  return stackLayers(
    drawRect(-23, -31, 52, 66, PALETTE.cream, 5),
    drawRect(-27, -34, 52, 68, coverColor, 5),
    drawStroke('M-22.5,-33V33', PALETTE.midGreen, 0.9),
    drawRing(1, -7, 16, gold, 1.5),
    drawAt(drawHummingbird(gold, gold, gold, gold), -1, -9, 0.29),
    drawText('JAMAICA', 1, 25, 8, gold, 'Figtree', 'letter-spacing=".4"'),
  );
}

function drawPage(fill: string, patternColor: string): Svg {
  const details = stackLayers(
    drawAt(drawSecurityWaves(patternColor), -130, -130, 0.8),
    drawRect(-112, -120, 12, 240, GUTTER_COLOR, 0, 0.07),
    drawRect(-112, -120, 5, 240, GUTTER_COLOR, 0, 0.09),
  );
  return drawPath(PAGE_PATH, fill) + applyClip(PAGE_PATH, details);
}

/** The right page is centred on the origin. The left page is foreshortened, so that it ends at x -244. */
export function drawOpenPassport(): Svg {
  const leftPage = drawAt(drawPage(PAGE, PAGE_SHADE), -120, 0, -1);
  return stackLayers(
    drawRect(-242, -120, 378, 260, COVER_SHADE, 20, 0.45),
    drawRect(-244, -130, 378, 261, PALETTE.darkGreen, 20),
    drawRect(-236, -116, 360, 241, PAGE_EDGE, 14),
    `<g transform="translate(-116 0) scale(0.5 1)">${drawAt(leftPage, 8, 0)}</g>`,
    drawAt(drawPage(COLORS.notePaper, PATTERN_COLOR), -4, 0),
    drawStroke('M-116,-112V114', STITCHING, 1.2, 1, '6 5'),
  );
}
