import { darkenColor, drawAt, drawHead, drawSteps, drawTaperedLine, drawTaperedLines } from '@/art/kit';
import { drawPath, drawRect, drawShadedPath, drawStroke, drawText, stackLayers, type Svg } from '@/art/svg';

import { PRINT_PAPER } from './printer';

const BRONZE = '#7E5630';
const BRONZE_SHADE = '#43301F';
const BRONZE_LIGHT = '#E0B870';
const FACE_BRONZE = '#A0713E';
const PLINTH_STONE = '#F6ECD8';
const PLAQUE_LETTERING = '#F0D08A';

const drawBronze = (pathData: string, details = ''): Svg =>
  drawShadedPath(pathData, BRONZE, BRONZE_SHADE, [-3.6, -1], details);

function drawLegs(): Svg {
  const creases =
    drawTaperedLines(['-14,-74,0.3 -14,-46,1.8 -13,-14,0.3', '11,-72,0.3 16,-46,1.6 18,-14,0.3'], BRONZE_LIGHT) +
    drawTaperedLines(['-16,-18,0.3 -10,-15,1.4 -4,-18,0.3', '10,-44,0.3 16,-40,1.4 22,-43,0.3'], BRONZE_SHADE);
  return stackLayers(
    drawPath('M-26,-120L-37,-34Q0,-24 39,-36L28,-120Z', BRONZE_SHADE),
    drawBronze('M-24,0Q-25,-6 -17,-10H-5L-4,0ZM11,0V-10H23Q35,-6 35,0Z'),
    drawBronze(
      'M-21,-92H23Q27,-64 26,-46L26,-9Q18,-6 10,-8L7,-44L1,-70L-2,-44L-3,-8Q-12,-6 -19,-9Q-22,-50 -21,-92Z',
      creases,
    ),
  );
}

function drawWaistcoat(): Svg {
  return stackLayers(
    drawTaperedLine('1,-140,17 1,-152,16', darkenColor(FACE_BRONZE, 0.3)),
    drawBronze('M-12,-142H14Q26,-110 22,-88L7,-82L3,-87L-1,-82L-18,-88Z'),
    drawPath('M-8,-144L2,-138L11,-144L10,-134L3,-120L-6,-134Z', BRONZE_LIGHT),
    drawPath('M-0.5,-138H4.5L4,-134L6,-126L3,-120L-0.5,-126L1,-134Z', BRONZE_SHADE),
    drawStroke('M3,-116V-90', BRONZE_LIGHT, 1.7, 1, '0.01 6'),
    drawStroke('M3,-102Q9,-94 15,-103', BRONZE_LIGHT, 0.8),
  );
}

function drawOvercoat(): Svg {
  const litSide =
    drawTaperedLines(
      ['-14,-140,0.3 -27,-133,2.2 -34,-112,1.8 -35,-92,0.3', '-28,-78,0.3 -32,-56,2 -36,-36,0.3'],
      BRONZE_LIGHT,
    ) +
    drawTaperedLines(
      [
        '-23,-124,0.3 -24,-104,2.4 -25,-86,1',
        '-21,-78,0.3 -24,-52,2 -25,-32,0.6',
        '-35,-108,0.3 -30,-106,1.2 -26,-109,0.3',
      ],
      BRONZE_SHADE,
    );
  return stackLayers(
    drawBronze(
      'M-8,-145Q-18,-141 -27,-137C-35,-132 -37,-118 -38,-108L-38,-86L-30,-84L-40,-32Q-28,-26 -16,-30Q-12,-70 -8,-104Q-6,-126 -8,-145Z',
      litSide,
    ),
    drawBronze(
      'M11,-145Q20,-141 28,-137C36,-132 40,-116 41,-106Q40,-98 32,-98Q36,-62 44,-36Q36,-30 26,-32Q22,-70 17,-104Q12,-126 11,-145Z',
      drawTaperedLines(['28,-92,0.3 31,-62,2 35,-34,0.6'], BRONZE_SHADE),
    ),
    drawPath('M-8,-145L-18,-134L-14,-131L-18,-127L-8,-104ZM11,-145L21,-135L18,-132L22,-128L17,-106Z', FACE_BRONZE),
    drawStroke('M-8,-145L-18,-134L-14,-131L-18,-127L-8,-104', BRONZE_LIGHT, 0.7),
  );
}

/** One hand holds a book at his side; the other forearm crosses to his lapel. */
function drawHands(): Svg {
  const hand =
    drawPath('M-4,-1H4Q6.4,4 4.6,10Q0,13.6 -3.4,10L-4,6L-6.4,6.6Q-7,3 -4,-1Z', FACE_BRONZE) +
    drawStroke('M-1.2,6V11M1.2,6V11.4M3.2,6V10', BRONZE_SHADE, 0.4);
  return stackLayers(
    drawAt(drawRect(-7, 0, 14, 20, BRONZE_SHADE, 1) + drawRect(-7, 1, 2, 18, BRONZE_LIGHT), -34, -80, 1, 6),
    drawAt(hand, -33, -86, -1),
    drawAt(hand, 21, -113, 1, 128),
    drawBronze(
      'M25,-118L39,-110Q43,-100 34,-98Q26,-100 18,-109Z',
      drawTaperedLines(['25,-117,1.4 31,-113,1.4 37,-110,0.3'], BRONZE_LIGHT),
    ),
  );
}

/** Marcus Garvey in a suit and overcoat. The plinth's base is centred on the origin; 252 tall. */
export function drawGarveyStatue(): Svg {
  const head = drawHead({
    skin: FACE_BRONZE,
    hairColor: BRONZE_SHADE,
    face: 'round',
    expression: 'calm',
    hasMoustache: true,
    isSculpture: true,
  });
  return stackLayers(
    drawSteps([-50, -14, 100, 7], 2, PLINTH_STONE, 10),
    drawShadedPath('M-38,-74H38L43,-14H-43Z', PLINTH_STONE, darkenColor(PLINTH_STONE), [-12, 4]),
    drawRect(-44, -80, 88, 7, PRINT_PAPER, 1.5),
    drawRect(-30, -61, 52, 32, BRONZE_SHADE, 2),
    drawText('MARCUS', -4, -47.5, 10, PLAQUE_LETTERING) + drawText('GARVEY', -4, -35.5, 10, PLAQUE_LETTERING),
    drawAt(drawLegs() + drawWaistcoat() + drawOvercoat() + drawHands() + drawAt(head, 1.5, -155.5, 2.05, -6), 0, -80),
  );
}
