import {
  darkenColor,
  drawAt,
  drawAtPoints,
  drawBananaBunch,
  drawGrassTuft,
  drawMango,
  drawMarketBasket,
  drawOrange,
  drawPalm,
  drawPineapple,
  drawRecord,
  drawScotchBonnet,
  drawSpeaker,
  drawStripedAwning,
  drawTaperedLine,
  PALETTE,
} from '@/art/kit';
import {
  drawCircle,
  drawEllipse,
  drawPath,
  drawRect,
  drawRepeated,
  drawShadedPath,
  drawStroke,
  drawSymmetric,
  drawText,
  stackLayers,
  type Svg,
} from '@/art/svg';

const RIVER = '#2FB1B0';

export const drawSteamLines = (): Svg =>
  drawStroke('M-8,0q-4,-4 0,-8t0,-7M0,-2q-4,-4 0,-8t0,-8M8,0q-4,-4 0,-8t0,-7', PALETTE.cream, 1.8, 0.8);

export function drawFruitStall(): Svg {
  return stackLayers(
    drawStroke('M-42,-2V-68M42,-2V-68', PALETTE.straw, 3),
    drawAt(drawBananaBunch(undefined, undefined, 20), 27, -58, 0.26),
    drawAt(drawPineapple(), -27, -33, 0.36),
    drawAtPoints('-4,-37,0.42 -10,-28,0.42 2,-28,0.42', drawOrange()),
    drawAtPoints('16,-29,0.38 27,-29,0.38', drawMango()),
    drawRect(-44, -22, 88, 22, PALETTE.darkOrange, 2),
    drawRect(-47, -25, 94, 5, PALETTE.sand, 2),
    drawRect(-29, -16.5, 58, 13, PALETTE.cream, 2),
    drawText('Mawnin!', 0, -6.4, 11, PALETTE.darkRed, 'Shrikhand'),
    drawPath('M-38,-85H38L49.5,-72H-49.5Z', PALETTE.cream),
    drawRepeated(6, (index) => drawPath(`M${index * 13.8 - 38},-85h6.9L${index * 18 - 40.5},-72h-9Z`, PALETTE.pink)),
    drawAt(drawStripedAwning(-33, 0, 11, PALETTE.red), 0, -72, 1.5),
  );
}

export function drawTaxiIcon(): Svg {
  const side = stackLayers(
    drawRect(9, 12, 8, 9, PALETTE.ink, 2),
    drawRect(17, -5, 5, 4, PALETTE.ink, 1.5),
    drawPath('M-1,-14H10Q13,-14 14,-11L17,-2Q20,0 20,4V13Q20,16 17,16H-1Z', PALETTE.white),
    drawPath('M-1,-11H10.5L13.5,-2H-1Z', PALETTE.teal),
    drawCircle(14, 5, 3.2, PALETTE.gold),
  );
  return stackLayers(
    drawRect(-7, -20, 14, 7, PALETTE.orange, 2),
    drawSymmetric(side),
    drawRepeated(7, (index) => drawRect(index * 2.6 - 9.1, index % 2 ? 2 : 4.6, 2.6, 2.6, PALETTE.ink)),
    drawRect(-19, 10.5, 38, 4, PALETTE.charcoal, 2),
    drawRect(-6, 9.5, 12, 6, PALETTE.red, 1),
  );
}

export function drawProduceBasket(): Svg {
  const yam =
    drawTaperedLine('-20,-26,17 -26,-42,16 -30,-52,13', PALETTE.wood) +
    drawEllipse(-31, -54, 7, 5, PALETTE.yellow, 1, -20);
  return stackLayers(
    drawAt(drawGrassTuft(PALETTE.lightLeaf, PALETTE.paleGreen), 22, -28, 1.1, 16),
    yam,
    drawAt(drawPineapple(), -3, -38, 0.46, -4),
    drawAt(drawMango(), 14, -37, 0.52, 30),
    drawAt(drawScotchBonnet(PALETTE.red), -15, -34, 0.62, -14),
    drawAt(drawOrange(), 28, -33, 0.58),
    drawMarketBasket(),
  );
}

export function drawBigTuneSleeve(): Svg {
  return stackLayers(
    drawAt(drawRecord(PALETTE.gold), 20, -36, 0.82),
    drawRect(-50, -70, 68, 69, PALETTE.darkRed, 3),
    drawRect(-50, -70, 65, 67, PALETTE.red, 3),
    drawCircle(-17, -43, 19, PALETTE.yellow),
    drawAt(drawPalm({ height: 24, lean: 3, frondLength: 14, color: PALETTE.ink }), -19, -24),
    drawText('Big Tune', -17.5, -10, 12, PALETTE.cream, 'Shrikhand'),
  );
}

export function drawSpeakerPyramid(): Svg {
  const drawBox = (size: number, color: string) =>
    drawRect(-size / 2, -size, size, size, color, 2.5) + drawSpeaker([2 - size / 2, 2 - size, size - 4, size - 4]);
  return stackLayers(
    drawAtPoints('-32,0 0,0 32,0', drawBox(31, PALETTE.red)),
    drawAtPoints('-25,-32 0,-32 25,-32', drawBox(24, PALETTE.gold)),
    drawAtPoints(
      '-12,-57 12,-57',
      drawRect(-11, -13, 22, 13, PALETTE.lightTeal, 2) + drawPath('M-8,-11L8,-2V-11L-8,-2Z', PALETTE.ink),
    ),
  );
}

export function drawSteamingPot(): Svg {
  const metal = '#D5E0DC';
  const shade = darkenColor(metal, 0.25);
  return stackLayers(
    drawSymmetric(drawStroke('M28,-26q11,-2 9,4t-9,4', shade, 3)),
    drawShadedPath('M-30,-30H30Q32,-2 18,0H-18Q-32,-2 -30,-30Z', metal, shade, [-7, -2]),
    drawShadedPath('M-29,-32C-24,-47 24,-47 29,-32Z', metal, shade, [-6, 0]),
    drawRect(-33, -34, 66, 5, PALETTE.white, 2.5),
    drawRect(-6, -49, 12, 6, PALETTE.red, 3),
    drawAt(drawSteamLines(), -14, -50),
  );
}

export function drawBannerRaft(): Svg {
  const skin = '#7C4A2E';
  const captain = stackLayers(
    drawTaperedLine('-2,-24,7 -5,-12,5.5 -10,-1,4', PALETTE.navy),
    drawTaperedLine('0,-24,7 6,-13,5.5 6,-1,4', PALETTE.navy),
    drawTaperedLine('2,-38,11 -1,-26,10', PALETTE.white),
    drawStroke('M27,-66L12,14', PALETTE.sand, 2),
    drawTaperedLine('4,-39,4 13,-36,3.4 22,-41,3.2', skin),
    drawCircle(4, -49, 5.2, skin),
    drawPath('M-2,-52Q-1,-60 5,-59T10,-52Z', PALETTE.white),
    drawStroke('M-5,-52H13', PALETTE.red, 2),
  );
  return stackLayers(
    drawPath('M-61,-18H61Q59,-6 54,1Q0,7 -54,1Q-59,-6 -61,-18Z', RIVER),
    drawRepeated(4, (row) =>
      drawStroke(`M${-42 - row * 3},${row * 3.4 - 17}h88`, row % 2 ? PALETTE.straw : PALETTE.sand, 3.8),
    ),
    drawStroke('M-30,-19l-7,13M34,-19l-7,13', PALETTE.wood, 1.8),
    drawStroke('M-38,-14L-41,-40M-18,-14V-24', PALETTE.straw, 3),
    drawStroke('M-37,-37L-35,-26H-18', PALETTE.red, 5),
    drawAt(captain, 10, -12),
    drawStroke('M-40,-1h14M-8,0h18M34,-1h14', PALETTE.paleTeal, 1.4),
  );
}
