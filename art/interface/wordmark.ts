import { drawAt, PALETTE } from '@/art/kit';
import { drawRepeated, drawText, type Svg } from '@/art/svg';

const LETTERING = '#FFFBF0';

/** 280 wide, centred on x 0, with its baseline at y 0. */
export function drawWordmark(): Svg {
  const drawLayer = (offset: number, fill: string, strokeWidth: number) =>
    drawText(
      'Wah Gwaan',
      offset * 0.6,
      offset,
      46,
      fill,
      'Shrikhand',
      `stroke="${fill}" stroke-width="${strokeWidth}" stroke-linejoin="round"`,
    );
  const extrusion = drawRepeated(6, (index) => drawLayer(5 - index, PALETTE.darkGreen, 6));
  return drawAt(extrusion + drawLayer(2.2, PALETTE.gold, 0.5) + drawLayer(0, LETTERING, 0), 0, 0, 1, -3);
}
