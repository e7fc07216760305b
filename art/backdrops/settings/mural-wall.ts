import { getCyclicItem } from '@/art/arrays';
import {
  buildBoxPath,
  drawAt,
  drawAtPoints,
  drawBananaLeaf,
  drawBunting,
  drawDoctorBird,
  drawGradientBox,
  drawHeartLeaf,
  drawHibiscus,
  drawRow,
  drawScattered,
  drawSunburst,
} from '@/art/kit';
import {
  applyClip,
  drawCircle,
  drawEllipse,
  drawPath,
  drawRect,
  drawRepeated,
  drawRing,
  drawStroke,
  stackLayers,
  type Svg,
} from '@/art/svg';
import { pickRandomItem } from '@/lib/random';

import {
  AQUA,
  AZURE,
  BLUE,
  BLUSH,
  BUTTER,
  CORAL,
  CREAM,
  EMERALD,
  FESTIVE_COLORS,
  ICE,
  LEAF,
  LIME,
  MAGENTA,
  MINT,
  NAVY,
  ORANGE,
  PURPLE,
  RED,
  SILVER,
  SKY,
  STEEL,
  STONE,
  TEAL,
  TIMBER,
  TURQUOISE,
  WALNUT,
  YELLOW,
} from '../palette';
import { drawBand, getBandBox } from '../parts/canvas';
import { drawBlock } from '../parts/shading';
import { drawSign } from '../parts/signs';
import { drawLadder } from '../parts/street';
import { drawPaving } from '../parts/surfaces';

function drawMural(): Svg {
  const waves = drawRepeated(4, (row) =>
    drawRow(
      drawCircle(0, 0, 27, row % 2 ? BLUE : AZURE) + drawRing(0, 0, 18, AQUA, 3) + drawRing(0, 0, 9, ICE, 3),
      (row % 2) * 26,
      404 + row * 18,
      9,
      52,
    ),
  );
  const painting = stackLayers(
    drawBand(110, 470, MAGENTA) + drawSunburst(195, 290, 330, CORAL, 1, 16),
    drawCircle(195, 280, 146, ORANGE) + drawCircle(195, 280, 132, YELLOW) + drawCircle(195, 280, 116, BUTTER),
    drawAt(drawBananaLeaf(TURQUOISE, TEAL, MINT), 384, 420, -0.9, -14) +
      drawAt(drawHeartLeaf(LIME, LEAF, BUTTER), 330, 410, 0.8, -16),
    waves,
    drawAt(drawHibiscus(CREAM, BLUSH), 364, 378, 0.8),
  );
  return applyClip(buildBoxPath(getBandBox(110, 470)), painting);
}

/** The bird on a white ground, above a bare patch where the flower is still a sketch. */
function drawWorkInProgress(): Svg {
  const sketch = drawRepeated(5, (index) =>
    drawAt(drawStroke('M0,0C-24,-14 -14,-32 0,-30C14,-32 22,-14 0,0', PURPLE, 1.3), 0, 0, 1, index * 72),
  );
  return stackLayers(
    drawCircle(332, 200, 72, CREAM) + drawCircle(332, 200, 66, AQUA),
    drawAt(drawDoctorBird(), 336, 188, 0.178),
    drawPath('M0,150H88l10,16l-14,10l18,18l-16,12l10,20l-20,10l6,22l-24,2l-6,18l-26,-8L0,284Z', CREAM),
    drawAt(sketch, 62, 226) + drawAt(drawHibiscus(), 66, 182, 0.72),
  );
}

function drawPaintCan(color: string): Svg {
  return stackLayers(
    drawBlock([-17, -36, 34, 36], SILVER, 3) + drawRect(-17, -22, 34, 14, color),
    drawEllipse(0, -36, 18, 5, STEEL) +
      drawEllipse(0, -36, 15, 3.6, color) +
      drawStroke('M-8,-34v8M-2,-33v4', color, 3.6),
  );
}

function drawPaintingGear(): Svg {
  return stackLayers(
    drawPaving(468, STONE) + drawPath('M-4,486L110,478L150,560H-4ZM290,480L394,486V560H250Z', CREAM),
    drawScattered(getBandBox(486), 30, 3, (random) =>
      drawEllipse(0, 0, 2 + random() * 5, 2, pickRandomItem(FESTIVE_COLORS, random)),
    ),
    drawAt(drawLadder(340, TIMBER), 30, 504, 1, -2),
    drawStroke('M356,440L368,412', WALNUT, 4) + drawStroke('M368,412L372,402', RED, 7),
    drawAtPoints('330,508 368,506 350,472 66,508', (index) =>
      drawPaintCan(getCyclicItem([YELLOW, EMERALD, RED, AZURE], index)),
    ),
  );
}

export function drawMuralWallBackdrop(): Svg {
  return stackLayers(
    drawGradientBox(getBandBox(0, 120), [BLUE, SKY]),
    drawBunting('-6,30,1.4 195,56,1.4 396,24,1.4', 8, FESTIVE_COLORS),
    drawMural(),
    drawWorkInProgress(),
    drawBlock(getBandBox(100, 124), PURPLE),
    drawPaintingGear(),
    drawAt(drawSign(116, NAVY, CREAM, [['Water Lane', 17, CREAM, 'Shrikhand']]), 66, 126, 1, -2),
  );
}
