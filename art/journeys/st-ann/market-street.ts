import {
  CLOTH,
  drawAt,
  drawAtPoints,
  drawBalustrade,
  drawCloud,
  drawFigure,
  drawFoliage,
  drawGradientBox,
  drawGull,
  drawLouvres,
  drawMango,
  drawMasonry,
  drawPalm,
  drawWavelets,
  PALETTE,
  POSES,
  SKIN,
} from '@/art/kit';
import { drawPath, drawRect, drawStroke, drawText, stackLayers, type Svg } from '@/art/svg';

import { drawBottomShade } from '../panel';
import { drawKite } from '../parts/kite';
import { MR_GAYLE, PRINT_INK, PRINT_PAPER } from './printer';
import { drawStreetBuildings, GROUND_Y, STREET, TRIM } from './street-buildings';

const STREET_SHADOW = '#6A5A9A';
const BOAT_STRIPE = '#FFD23F';
const WAVELET_DARK = '#1A86B4';
const BEACH = '#FBE6B8';
const PAVEMENT = '#D9C4B0';
const ROADWAY = '#EDB98C';
const TWINE = '#C8283C';
const BASKET = '#C9923C';
const STREET_SIGN = '#14508A';
const BALCONY_SHRUB = '#17774F';
const BOUGAINVILLEA = '#F0508C';
const TERRACE = '#B8785C';
const BALUSTRADE = '#FFF0D8';
const TERRACE_STONE = '#D9A47C';
const TERRACE_SHRUB = '#12705A';
const BOTTOM_SHADE = '#3C3050';
const SKY_COLORS = ['#9ED6F0', '#D4EFF4', '#FFF8E0'];
const SEA_COLORS = ['#1E78B8', '#1FA6C8', '#5ED6CE', '#C4F2DC'];
const PALM_COLORS = { color: '#1C8A62', trunkColor: '#7A5A40' };

function drawBay(): Svg {
  const boat =
    drawPath('M-16,0H18L12,6H-12Z', PALETTE.red) +
    drawRect(-15, 0, 31, 1.6, BOAT_STRIPE) +
    drawPath('M0,-2V-28L-14,-2ZM2,-2V-22L14,-2Z', TRIM);
  return stackLayers(
    drawGradientBox([0, 0, 390, 290], SKY_COLORS),
    drawAtPoints('126,276,0.9 286,262,0.7', drawCloud(PALETTE.white, 1)),
    drawGradientBox([0, 282, 390, 190], SEA_COLORS),
    drawWavelets([60, 290, 280, 130], 34, PALETTE.white, WAVELET_DARK, 2),
    drawAtPoints('228,350,0.95 130,312,-0.5', boat),
    drawAtPoints('250,314,0.8 270,304,0.55', drawGull(TRIM)),
    drawPath('M0,446Q200,432 390,446V844H0Z', BEACH),
    drawAtPoints('172,452,0.8 238,452,-1', drawPalm({ ...PALM_COLORS, height: 56, lean: 8 })),
  );
}

function drawRoadway(): Svg {
  return stackLayers(
    STREET.drawFloor(GROUND_Y, -600, 1000, 0.5, 6, PAVEMENT),
    STREET.drawFloor(GROUND_Y, 42, 358, 0.5, 7, TRIM),
    STREET.drawFloor(GROUND_Y, 48, 352, 0.5, 7, ROADWAY),
    ...[0.85, 1.15, 1.6, 2.3, 3.4].map((depth) => STREET.drawFloor(GROUND_Y, 197, 204, depth, depth * 1.18, TRIM)),
    STREET.drawFace('0,640,1.2 130,640,1.1 130,640,1.7 0,640,1.85', STREET_SHADOW, 0.25),
    STREET.drawFace('0,640,2.1 120,640,1.95 120,640,2.9 0,640,3.1', STREET_SHADOW, 0.25),
  );
}

function drawTownspeople(): Svg {
  const bundle = drawLouvres([5, -76, 20, 15], PRINT_PAPER, 2.4) + drawStroke('M15,-76V-61', TWINE, 1);
  const basket =
    drawAtPoints('-4,-111,0.26 4,-113,0.26 11,-111,0.26', drawMango()) + drawPath('M-12,-109H18L13,-100H-7Z', BASKET);
  const kite = drawStroke('M28,-104Q24,-190 50,-268', TRIM, 0.7) + drawAt(drawKite(), 52, -278, -0.7);
  const vendor = drawFigure({
    skin: SKIN.deep,
    build: 'full',
    topColor: CLOTH.violet,
    bottom: 'skirt',
    pose: POSES.headCarrying,
    heldItem: basket,
    hasShadow: true,
  });
  const kiteFlyer = drawFigure({
    skin: SKIN.tan,
    isChild: true,
    topColor: CLOTH.emerald,
    bottom: 'shorts',
    bottomColor: TRIM,
    expression: 'laugh',
    pose: { ...POSES.walking, headTilt: -20, farArm: '21,-86 26,-100', farHand: 'gripping' },
    heldItem: kite,
    hasShadow: true,
  });
  return stackLayers(
    drawAt(vendor, 196, 496, 0.44),
    drawAt(kiteFlyer, 140, 590, 1.36),
    drawAt(drawFigure({ ...MR_GAYLE, pose: POSES.carrying, heldItem: bundle }), 252, 616, -1.56),
  );
}

function drawStreetSign(): Svg {
  const streetSign = drawRect(-36, -9, 72, 18, STREET_SIGN, 3) + drawText('MARKET ST', 0, 3.6, 10, TRIM, 'Figtree');
  return drawStroke('M340,480V620', PRINT_INK, 3) + drawAt(streetSign, 340, 486);
}

function drawTerrace(): Svg {
  return stackLayers(
    drawRect(0, 700, 390, 144, TERRACE),
    drawBalustrade([0, 660, 390, 70], BALUSTRADE) + drawMasonry([0, 730, 390, 114], TERRACE_STONE, 22),
    drawFoliage('6,664,1 388,660,1', TERRACE_SHRUB, BOUGAINVILLEA),
    drawBottomShade(BOTTOM_SHADE, 680),
  );
}

export function drawMarketStreetPanel(): Svg {
  return stackLayers(
    drawBay(),
    drawRoadway(),
    drawStreetBuildings(),
    drawFoliage('4,462,0.5 34,446,0.42 384,452,0.55', BALCONY_SHRUB, BOUGAINVILLEA),
    drawStreetSign(),
    drawTownspeople(),
    drawTerrace(),
  );
}
