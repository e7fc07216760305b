import { getCyclicItem } from '@/art/arrays';
import { drawAt, drawAtPoints, drawGradientBox, drawMasonry, drawRecord, drawStripedAwning } from '@/art/kit';
import { drawCircle, drawPath, drawRect, drawRepeated, drawStroke, stackLayers, type Svg } from '@/art/svg';

import {
  AQUA,
  BARK,
  BLUE,
  BUTTER,
  CREAM,
  CRIMSON,
  FESTIVE_COLORS,
  GOLD,
  LEMON,
  MAGENTA,
  MAROON,
  ORANGE,
  RED,
  SKY,
  STONE,
  TIMBER,
  TURQUOISE,
  YELLOW,
} from '../palette';
import { drawBand, drawMirroredPair, getBandBox } from '../parts/canvas';
import { applyDuskLight, applyHaze, applyLampLight } from '../parts/color-filters';
import { drawDuskSky, drawStringLights, LAMPLIGHT } from '../parts/dusk';
import { drawRecordCrate, drawRecordSleeve } from '../parts/records';
import { drawBlock, drawBroadGlow, drawHeadGlow } from '../parts/shading';
import { drawLettering, drawSign } from '../parts/signs';
import { drawCabinet } from '../parts/speakers';
import { drawGlassGlare, drawPaving } from '../parts/surfaces';

function drawShopfront(): Svg {
  return stackLayers(
    drawMasonry(getBandBox(90, 480), TURQUOISE, 14),
    drawPath('M0,116V76H70V54H320V76H390V116Z', MAGENTA) + drawAt(drawRecord(YELLOW), 195, 62, 1.25),
    drawStroke('M0,76H70V54H146M244,54H320V76H390', CREAM, 5),
    drawBlock([112, 160, 166, 320], GOLD),
    drawPaving(474, STONE),
  );
}

function drawFascia(): Svg {
  return stackLayers(
    drawAt(drawStripedAwning(0, 0, 26, GOLD), 0, 146, 2.5),
    drawBand(114, 152, CRIMSON) + drawBand(149, 152, GOLD),
    drawLettering(['Beat Street Records', 26, YELLOW, 'Shrikhand'], 195, 141, MAROON),
    drawAtPoints('24,133,0.32 366,133,0.32', drawCircle(0, 0, 44, CREAM) + drawRecord(RED)),
  );
}

function drawDoorway(): Svg {
  const shelf =
    drawRepeated(24, (index) =>
      drawRect(126 + index * 5.7, (index % 3) - 34, 4.6, 34 - (index % 3), getCyclicItem(FESTIVE_COLORS, index * 5)),
    ) + drawRect(121, 0, 146, 5, TIMBER);
  return drawRect(121, 168, 146, 306, BUTTER) + applyHaze(drawAtPoints('0,226 0,280 0,334 0,388 0,442', shelf), 0.72);
}

function drawWindowDisplays(): Svg {
  const frame =
    drawBlock([4, 178, 104, 200], CREAM) + drawRect(9, 183, 92, 188, LEMON) + drawBlock([0, 372, 112, 9], GOLD);
  const sleeves = drawRepeated(8, (index) =>
    drawAt(drawRecordSleeve(index), 12 + (index % 2) * 45, 187 + Math.floor(index / 2) * 46),
  );
  const singles = drawAtPoints('312,212,0.55 360,226,0.55 314,266,0.55', (index) =>
    drawRecord(getCyclicItem([RED, AQUA, YELLOW], index)),
  );
  return stackLayers(
    drawMirroredPair(frame),
    sleeves,
    drawStroke('M312,183V260M360,183V220', BARK, 1) + singles,
    drawAt(
      drawSign(84, CRIMSON, CREAM, [
        ['SKA', 16, YELLOW],
        ['ROCKSTEADY', 12, CREAM],
        ['REGGAE · DUB', 12, CREAM],
      ]),
      335,
      304,
    ),
    drawGlassGlare([289, 183, 92, 110]),
  );
}

function drawPavementStock(): Svg {
  return (
    drawAt(drawRecordCrate(ORANGE, 2), 40, 452) +
    drawCabinet([304, 410, 92, 100], MAGENTA) +
    drawAt(drawRecordSleeve(3), 334, 374, 0.9, -4)
  );
}

export function drawRecordShopBackdrop(): Svg {
  return stackLayers(
    drawGradientBox(getBandBox(0, 120), [BLUE, SKY]),
    drawShopfront(),
    drawDoorway(),
    drawHeadGlow(0.5),
    drawWindowDisplays(),
    drawFascia(),
    drawPavementStock(),
  );
}

export function drawRecordShopDuskBackdrop(): Svg {
  return stackLayers(
    drawDuskSky(190),
    applyDuskLight(drawShopfront()),
    applyLampLight(drawDoorway()),
    drawPath('M121,474H267L340,560H50Z', LAMPLIGHT, 0.5) + drawHeadGlow(0.8, LAMPLIGHT),
    applyLampLight(drawWindowDisplays()),
    applyDuskLight(drawFascia() + drawPavementStock()),
    drawBroadGlow(110, 132, 60, MAGENTA, 0.3) + drawBroadGlow(280, 132, 60, MAGENTA, 0.3),
    drawLettering(['Beat Street Records', 26, BUTTER, 'Shrikhand'], 195, 141, MAGENTA),
    drawStringLights('-6,152,1.2 56,172,1.2 120,156,1.2', 3) +
      drawStringLights('270,156,1.2 334,172,1.2 396,152,1.2', 3),
  );
}
