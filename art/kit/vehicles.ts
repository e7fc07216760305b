import {
  applyClip,
  drawCircle,
  drawEllipse,
  drawPath,
  drawRect,
  drawRepeated,
  drawShadedPath,
  drawStroke,
  drawText,
  stackLayers,
  type Svg,
} from '@/art/svg';

import { HAIR, SKIN } from './figure/colors';
import { PALETTE } from './palette';

const INK = '#1D2B24';
const WHEEL_ARCH = '#C9D6D2';
const TYRE = '#17211D';
const HUBCAP = '#DDE6E3';
const HUB = '#82938D';
const GROUND_SHADOW = '#000000';
const BODY_SHADE = '#D5E0DC';
const WINDOW_GLASS = '#9EDCD6';
const SIGNAL_RED = '#DB3F54';
const TEAL_SHIRT = '#0B7A7C';
const DOOR_SEAM = '#B4C3BE';
const HEADLAMP = '#FFE9A0';
const LICENCE_PLATE = '#D02C3C';
const WINDOW_PATH = 'M-71,-46L-65,-63Q-64,-66 -61,-66H-46V-46ZM-41,-66H-12V-46H-41ZM-7,-66H13Q20,-66 24,-61L38,-46H-7Z';

function drawWheel(x: number): Svg {
  return (
    drawCircle(x, -11, 18, WHEEL_ARCH) +
    drawCircle(x, -10, 15, TYRE) +
    drawCircle(x, -10, 8, HUBCAP) +
    drawCircle(x, -10, 3, HUB)
  );
}

function drawPassenger(x: number, skin: string, shirt: string, hairRadius: number): Svg {
  return (
    drawEllipse(x, -43, 10, 7, shirt) +
    drawCircle(x - 1.5, -57.5, hairRadius, HAIR.black) +
    drawCircle(x + 0.5, -55, 5.6, skin)
  );
}

/** A route taxi in side view, 172 long, facing +x with its tyres on y 5. */
export function drawTaxi(): Svg {
  const chequers = drawRepeated(34, (index) => drawRect(index * 5 - 85, index % 2 ? -39 : -34, 5, 5, INK));
  return stackLayers(
    drawEllipse(0, 5, 92, 4.5, GROUND_SHADOW, 0.2),
    drawRect(-28, -85, 40, 14, PALETTE.gold, 4),
    drawText('TAXI', -8, -74.5, 10.5, INK),
    drawShadedPath(
      'M-84,-14C-86,-26 -84,-38 -80,-44L-72,-66Q-70,-72 -62,-72H14Q24,-72 30,-65L48,-45C66,-43 80,-39 84,-32Q88,-22 85,-14Q84,-10 78,-10H-78Q-83,-10 -84,-14Z',
      PALETTE.white,
      BODY_SHADE,
      [0, -8],
      chequers,
    ),
    drawPath(WINDOW_PATH, WINDOW_GLASS),
    applyClip(
      WINDOW_PATH,
      drawPassenger(-27, SKIN.brown, SIGNAL_RED, 7.5) +
        drawPassenger(8, SKIN.tan, TEAL_SHIRT, 4) +
        drawPassenger(-56, SKIN.deep, PALETTE.orange, 5.6),
    ),
    drawStroke('M-9.5,-44V-15M-43.5,-44V-32', DOOR_SEAM, 1),
    drawEllipse(80, -33, 5, 4.5, HEADLAMP),
    drawRect(-86, -42, 6, 12, SIGNAL_RED, 2),
    drawRect(76, -21, 12, 7, LICENCE_PLATE, 1.5),
    drawRect(33, -51, 8, 6, INK, 2),
    drawWheel(-50),
    drawWheel(52),
  );
}

/** Two rows in which squares of `size` alternate with gaps. */
export function drawChequerSquares(x: number, y: number, columnCount: number, size: number, fill: string): Svg {
  return drawRepeated(columnCount, (index) => drawRect(x + index * size, y + (index % 2) * size, size, size, fill));
}
