import { CubicBezierCurve, Vector2 } from 'three';

import {
  applyClip,
  drawCircle,
  drawEllipse,
  drawPath,
  drawRect,
  drawShadedPath,
  drawStroke,
  drawTaper,
  stackLayers,
  type Svg,
  type TaperPoint,
} from '@/art/svg';

import { drawAt, drawTaperedLine, parsePoints, type PointList } from './layout';
import { PALETTE } from './palette';

const PLUMAGE_BLACK = '#14231C';
const WING_GREEN = '#0B6B42';
const WING_SHADE = '#08472D';
const BREAST_GREEN = '#6AD672';
const BREAST_HIGHLIGHT = '#B4F0A0';
const BODY_GREEN = '#19A85F';
const BODY_SHADE = '#0E8449';
const COVERT_GREEN = '#12904F';
const CREST_HIGHLIGHT = '#3F5A4E';
const BILL_RED = '#EE4458';
const BILL_HIGHLIGHT = '#FF9AA2';
const EYE_WHITE = '#FFFBF0';
const STREAMER_SEGMENT_COUNT = 24;

/** Draws a tail streamer along the cubic Bézier with the four `controlPoints`. */
function drawStreamer(controlPoints: PointList): Svg {
  const curve = new CubicBezierCurve(...parsePoints(controlPoints).map(([x, y]) => new Vector2(x, y)));
  const points = curve.getPoints(STREAMER_SEGMENT_COUNT).map(({ x, y }, index): TaperPoint => {
    const ratio = index / STREAMER_SEGMENT_COUNT;
    return [x, y, 5 + 34 * (1 - ratio) ** 8 + 19 * (1 - ratio ** 3) + 17 * Math.sin(Math.PI * ratio ** 1.6)];
  });
  return drawTaper(points, PLUMAGE_BLACK);
}

function drawBody(): Svg {
  const breast =
    drawPath('M-190,-60C-120,-80 -70,-36 -56,24C-44,80 -6,136 80,196C-40,220 -220,140 -190,-60Z', BREAST_GREEN) +
    drawTaperedLine('-142,-24,12 -126,24,14 -96,70,5', BREAST_HIGHLIGHT);
  return drawShadedPath(
    'M-168,-120C-168,-185 -118,-222 -62,-218C-5,-214 28,-170 34,-110C42,-50 96,50 130,150Q140,186 104,185C30,186 -48,166 -114,94C-164,38 -174,-40 -168,-120Z',
    BODY_GREEN,
    BODY_SHADE,
    [-26, -20],
    breast,
  );
}

function drawNearWing(): Svg {
  const feathers =
    drawStroke('M268,-152Q190,-116 120,-62M222,-66Q170,-48 120,-22M160,4Q130,8 104,14', WING_SHADE, 8) +
    drawPath(
      'M-30,0C-10,-80 70,-160 150,-204C160,-160 140,-124 112,-106C128,-76 112,-44 84,-34C92,0 66,26 36,26C20,60 -30,60 -30,0Z',
      COVERT_GREEN,
    );
  return drawShadedPath(
    'M-14,-6C10,-100 150,-226 312,-258C330,-216 306,-176 268,-152C282,-152 292,-152 302,-150C296,-108 262,-80 222,-66C232,-62 242,-60 250,-56C232,-18 196,0 160,4C166,10 172,14 178,20C130,66 -10,84 -14,-6Z',
    WING_GREEN,
    WING_SHADE,
    [-4, -16],
    feathers,
  );
}

function drawCrest(): Svg {
  return (
    drawPath(
      'M-171,-126C-168,-192 -115,-230 -55,-226C-4,-222 30,-204 78,-200C70,-182 58,-172 44,-168C56,-152 70,-144 86,-138C62,-116 22,-110 -12,-122C-24,-178 -112,-190 -134,-134Q-150,-122 -171,-126Z',
      PLUMAGE_BLACK,
    ) + drawStroke('M-124,-190Q-96,-210 -60,-208', CREST_HIGHLIGHT, 9)
  );
}

function drawBill(): Svg {
  return stackLayers(
    drawPath(
      'M-156,-102C-210,-96 -276,-82 -334,-62Q-339,-56 -331,-55C-268,-66 -206,-72 -162,-75Q-142,-86 -156,-102Z',
      PALETTE.darkRed,
    ),
    applyClip(
      'M-162,-128C-220,-134 -300,-130 -366,-116Q-374,-111 -365,-108C-300,-108 -220,-104 -146,-95Q-144,-116 -162,-128Z',
      drawRect(-380, -150, 250, 60, BILL_RED) +
        drawRect(-380, -150, 54, 60, PLUMAGE_BLACK) +
        drawStroke('M-176,-120Q-220,-124 -262,-122', BILL_HIGHLIGHT, 5),
    ),
    drawStroke('M-150,-94Q-132,-88 -122,-100', WING_GREEN, 7),
  );
}

function drawEye(): Svg {
  const outline = 'M-108,-104C-118,-176 -34,-180 -36,-104Q-72,-94 -108,-104Z';
  return (
    drawPath(outline, EYE_WHITE) +
    applyClip(outline, drawEllipse(-80, -122, 25, 29, PLUMAGE_BLACK) + drawCircle(-89, -134, 8.5, PALETTE.white))
  );
}

/** The mascot. Faces -x; spans x -370 to 310 and y -300 to 420. */
export function drawDoctorBird(): Svg {
  return stackLayers(
    drawStreamer('100,150 304,210 280,392 -10,392'),
    drawStreamer('96,156 214,262 90,372 -176,296'),
    drawPath('M0,-40C0,-150 60,-254 156,-300C186,-236 164,-130 70,-30Z', WING_SHADE),
    drawBody(),
    drawAt(drawNearWing(), 0, 10, 0.92, 9),
    drawCrest(),
    drawBill(),
    drawEye(),
    drawEllipse(-46, -72, 24, 14, BREAST_GREEN, 0.55, -12),
  );
}
