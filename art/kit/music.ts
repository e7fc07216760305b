import { drawCircle, drawEllipse, drawPath, drawRect, drawRepeated, drawRing, stackLayers, type Svg } from '@/art/svg';

import { darkenColor } from './color';
import { drawAt, type Box } from './layout';
import { PALETTE } from './palette';

const CONE_RIM = '#FFE6A6';

/** A loudspeaker cabinet that fills `box`, with one cone. */
export function drawSpeaker([x, y, width, height]: Box, fill = '#1D2B24'): Svg {
  const cone =
    drawCircle(0, 0, 39, CONE_RIM) + drawCircle(0, 0, 31, PALETTE.charcoal) + drawCircle(0, 0, 12, PALETTE.gold);
  return (
    drawRect(x, y, width, height, fill, 1.2) +
    drawAt(cone, x + width / 2, y + height / 2, Math.min(width, height) / 100)
  );
}

/** A 45 of radius 40, centred on the origin. */
export function drawRecord(labelColor: string): Svg {
  return stackLayers(
    drawCircle(0, 0, 40, PALETTE.ink),
    drawRepeated(4, (index) => drawRing(0, 0, 21 + index * 5, PALETTE.charcoal, 0.9)),
    drawPath('M0,0L-33,-19A38,38 0 0 1 -17,-34ZM0,0L33,19A38,38 0 0 1 17,34Z', PALETTE.white, 0.14),
    drawCircle(0, 0, 15.5, labelColor),
    drawPath('M-15.5,0A15.5,15.5 0 0 0 15.5,0Z', darkenColor(labelColor, 0.14)),
    drawCircle(0, 0, 3.6, PALETTE.cream),
  );
}

/** Two beamed quavers, 20 wide, centred on the origin. */
export function drawMusicNotes(color: string): Svg {
  return stackLayers(
    drawPath('M-5,7V-9L10,-12V4H8V-6.5L-3,-4.3V7Z', color),
    drawEllipse(-7, 7, 4, 3.2, color, 1, -15),
    drawEllipse(6, 4, 4, 3.2, color, 1, -15),
  );
}
