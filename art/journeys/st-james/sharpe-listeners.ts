import {
  darkenColor,
  drawAt,
  drawGlow,
  drawHead,
  drawTaperedLine,
  drawTaperedLines,
  type HeadOptions,
} from '@/art/kit';
import { stackLayers, type Svg } from '@/art/svg';

import { BRONZE, BRONZE_LIGHT, BRONZE_SHADE, drawBronze, drawBronzeLimb, POLISHED_BRONZE, VERDIGRIS } from './bronze';

const drawBronzeHead = (options: Partial<HeadOptions> = {}): Svg =>
  drawHead({ skin: POLISHED_BRONZE, hairColor: BRONZE_SHADE, expression: 'calm', isSculpture: true, ...options }) +
  drawGlow(2, -3.4, 2.6, BRONZE_LIGHT, 0.5) +
  drawGlow(-0.6, 1.8, 2.2, BRONZE_LIGHT, 0.4);

/** A woman seated on the ground with her face raised. Faces +x; 100 tall. */
export function drawSeatedWoman(): Svg {
  const drapery =
    drawTaperedLines(
      ['-8,-32,0.3 12,-38,2 30,-42,0.3', '-17,-24,0.3 -18,-12,1.8 -12,-4,0.3', '33,-36,0.3 38,-20,1.5 43,-6,0.3'],
      BRONZE_LIGHT,
    ) +
    drawTaperedLines(
      ['28,-36,0.3 12,-18,2.4 -8,-8,0.3', '30,-32,0.3 23,-14,2.2 12,-2,0.3', '32,-28,0.3 33,-12,2 31,0,0.3'],
      BRONZE_SHADE,
    );
  return stackLayers(
    drawBronzeLimb('46,-4,7 58,-2,4'),
    drawTaperedLine('0,-66,10 1,-78,9', darkenColor(POLISHED_BRONZE, 0.3)),
    drawBronze(
      'M-5,-71L-15,-66Q-18,-50 -12,-32H12Q11,-44 15,-52Q15,-66 6,-71Q2,-62 -5,-71Z',
      drawTaperedLines(['8,-48,0.3 2,-42,1.4 0,-34,0.3'], BRONZE_SHADE),
    ),
    drawBronze('M-12,-35Q8,-38 26,-46Q36,-48 39,-36L51,0H-18Q-28,-14 -12,-35Z', drapery),
    drawBronzeLimb('-10,-58,9 -3,-42,7.4 12,-44,6.6 25,-48,4.6') + drawBronzeLimb('25,-48,5.4 31,-48,5.4 36,-43,2.6'),
    drawBronzeLimb('-11,-63,11 -8,-53,11.6', BRONZE) +
      drawTaperedLines(['-8,-69,0.3 -15,-64,1.8 -14,-52,0.3'], BRONZE_LIGHT),
    drawAt(
      drawBronzeHead({
        face: 'heart',
        hasLashes: true,
        hat: { style: 'headwrap', color: BRONZE, accent: BRONZE_LIGHT },
      }),
      1,
      -82,
      1.66,
      -18,
    ),
  );
}

/** A man on one knee, with a forearm across the other. Faces +x; 124 tall. */
export function drawKneelingMan(): Svg {
  const trouserFolds =
    drawTaperedLines(['4,-48,0.3 20,-48,1.8 34,-47,0.3', '-13,-40,0.3 -12,-22,1.8 -10,-8,0.3'], BRONZE_LIGHT) +
    drawTaperedLines(['-4,-44,0.3 3,-36,2 6,-28,0.3', '26,-40,0.3 30,-34,1.6 38,-34,0.3'], BRONZE_SHADE) +
    drawTaperedLines(['-4,-32,0.3 -3,-18,2 -4,-4,0.3'], VERDIGRIS);
  const shirtFolds =
    drawTaperedLines(['16,-80,0.3 8,-64,2 -4,-52,0.3'], BRONZE_SHADE) +
    drawTaperedLines(['-9,-72,0.3 -11,-60,1.8 -10,-50,0.3'], VERDIGRIS);
  return stackLayers(
    drawBronzeLimb('-18,-6,10 -38,-6,6.4 -43,-2,5') +
      drawBronzeLimb('33,-22,10 32,-5,6.6') +
      drawBronzeLimb('31,-3,6.6 45,-2,4'),
    drawBronze(
      'M-16,-50H8L34,-51Q42,-50 41,-40L40,-18H25L24,-33L7,-29L5,-6Q4,0 -3,0H-26V-13H-13Q-20,-34 -16,-50Z',
      trouserFolds,
    ),
    drawBronzeLimb('19,-86,11 28,-68,9', BRONZE) + drawBronzeLimb('28,-68,7.6 38,-56,5.4 42,-51,5'),
    drawTaperedLine('8,-92,12 10,-104,10', darkenColor(POLISHED_BRONZE, 0.3)),
    drawBronze('M2,-98L-10,-92Q-17,-70 -17,-48Q-2,-43 12,-50Q22,-70 23,-90L15,-97L11,-86Z', shirtFolds),
    drawBronzeLimb('3,-65,8.6 16,-58,7.6 28,-55,5.2') + drawBronzeLimb('28,-55,6 34,-53,6 36,-46,3'),
    drawBronzeLimb('-5,-87,12 -1,-76,12 3,-67,10.6', BRONZE),
    drawAt(drawBronzeHead({ face: 'long' }), 10, -108, 1.76, -20),
  );
}

/** A bearded man who stands with folded arms. Faces +x; 164 tall. */
export function drawStandingMan(): Svg {
  const trouserFolds =
    drawTaperedLines(['-11,-76,0.3 -11,-48,1.8 -13,-16,0.3', '6,-66,0.3 9,-44,1.6 8,-16,0.3'], BRONZE_LIGHT) +
    drawTaperedLines(['-3,-54,0.3 -7,-40,1.4 -13,-30,0.3', '4,-48,0.3 9,-36,1.4 15,-28,0.3'], BRONZE_SHADE) +
    drawTaperedLines(['-5,-62,0.3 -6,-38,2 -7,-14,0.3'], VERDIGRIS);
  const shirtFolds = drawTaperedLines(
    ['10,-100,0.3 6,-88,1.8 7,-76,0.3', '-6,-98,0.3 -8,-88,1.6 -7,-76,0.3'],
    BRONZE_SHADE,
  );
  return stackLayers(
    drawBronzeLimb('-11,-14,8 -11,-3,6.6 1,-2,4') + drawBronzeLimb('11,-14,8 11,-3,6.6 24,-2,4'),
    drawBronze(
      'M-16,-84H16Q20,-56 18,-42L18,-11Q11,-8 4,-11L3,-42L0,-60L-2,-42L-3,-11Q-11,-8 -18,-11Q-19,-50 -16,-84Z',
      trouserFolds,
    ),
    drawTaperedLine('0,-128,12 1,-142,11', darkenColor(POLISHED_BRONZE, 0.3)),
    drawBronzeLimb('15,-124,12 20,-104,11', BRONZE),
    drawBronze(
      'M-6,-135L-19,-128Q-20,-108 -16,-96L-19,-76Q0,-71 19,-77L16,-98Q21,-114 18,-129L7,-135L2,-122Z',
      shirtFolds,
    ),
    drawBronzeLimb('20,-102,9 4,-103,8 -10,-108,5.6') + drawBronzeLimb('-18,-103,9 -2,-100,8 12,-107,5.6 18,-111,5'),
    drawBronzeLimb('-16,-123,12.4 -20,-113,12 -19,-104,11', BRONZE),
    drawAt(drawBronzeHead({ face: 'square', hasBeard: true }), 2, -147, 1.84, -9),
  );
}
