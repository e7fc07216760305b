import { CLOTH, darkenColor, SKIN, type FigureOptions } from '@/art/kit';
import { drawRect, drawStroke, stackLayers, type Svg } from '@/art/svg';

const WORK_BLUE = '#2F7CD0';
const TOOLBOX_HANDLE = '#2B3040';
const TOOLBOX = '#E03C3C';
const TOOLBOX_SEAM = '#A02430';
const TOOLBOX_LATCH = '#FFE08A';

export const MARLON: FigureOptions = {
  skin: SKIN.brown,
  face: 'square',
  expression: 'grin',
  build: 'broad',
  hasBeard: true,
  hasMoustache: true,
  topColor: WORK_BLUE,
  bottomColor: CLOTH.slate,
  shoeColor: CLOTH.tan,
  torsoDetails:
    drawStroke('M-8,-11Q0,-9 8,-11', CLOTH.lemon, 1.8) +
    drawStroke('M4,-22H8V-18H4Z', darkenColor(WORK_BLUE, 0.3), 0.5) +
    drawStroke('M-8.4,1Q0,3 8.2,1', CLOTH.tan, 2.2),
};

/** 24 wide and 18 tall, with its base centred on the origin. */
export function drawToolbox(): Svg {
  return stackLayers(
    drawStroke('M-5,-12V-17H5V-12', TOOLBOX_HANDLE, 1.6),
    drawRect(-12, -13, 24, 13, TOOLBOX, 2) + drawRect(-12, -9, 24, 1.2, TOOLBOX_SEAM),
    drawRect(-2, -10.5, 4, 4.4, TOOLBOX_LATCH, 1),
  );
}
