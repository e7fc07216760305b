import {
  applyClip,
  drawCircle,
  drawEllipse,
  drawPath,
  drawShadedPath,
  drawStroke,
  stackLayers,
  type Svg,
} from '@/art/svg';

import { darkenColor, lightenColor, mixColors } from '../color';
import { drawAt, drawTaperedLine } from '../layout';

export type FaceExpression = 'smile' | 'grin' | 'laugh' | 'speaking' | 'calm' | 'eyes-closed';

/** Lengths are in head units: the head spans x -56 to 58 and starts at y -72. Scales are 1 on average. */
interface FaceProportions {
  jawWidth: number;
  chinWidth: number;
  chinY: number;
  eyeScale: number;
  /** The fraction of the eye's height that the upper lid leaves open. */
  eyeOpening: number;
  browWidth: number;
  browArch: number;
  noseScale: number;
  lipScale: number;
}

const AVERAGE_FACE: FaceProportions = {
  jawWidth: 48,
  chinWidth: 20,
  chinY: 77,
  eyeScale: 1,
  eyeOpening: 0.9,
  browWidth: 6,
  browArch: 5,
  noseScale: 1,
  lipScale: 1,
};

const FACES = {
  oval: AVERAGE_FACE,
  square: {
    ...AVERAGE_FACE,
    jawWidth: 56,
    chinWidth: 30,
    eyeOpening: 0.76,
    browWidth: 8,
    browArch: 2,
    noseScale: 1.14,
  },
  long: { ...AVERAGE_FACE, chinY: 86, eyeScale: 0.94, eyeOpening: 0.78, browArch: 3, noseScale: 1.06, lipScale: 0.9 },
  round: { ...AVERAGE_FACE, jawWidth: 60, chinWidth: 28, chinY: 74, browArch: 7, noseScale: 1.08, lipScale: 1.1 },
  heart: { ...AVERAGE_FACE, jawWidth: 43, chinWidth: 12, eyeScale: 1.08, eyeOpening: 1, browArch: 6, noseScale: 0.86 },
  child: {
    ...AVERAGE_FACE,
    jawWidth: 54,
    chinY: 69,
    eyeScale: 1.14,
    eyeOpening: 1.1,
    browWidth: 4.4,
    noseScale: 0.72,
    lipScale: 0.82,
  },
} satisfies Record<string, FaceProportions>;

export type FaceShape = keyof typeof FACES;

export interface FaceOptions {
  skin: string;
  face?: FaceShape;
  expression?: FaceExpression;
  /** Adds lashes, finer brows and rosier lips. */
  hasLashes?: boolean;
  /** Adds lines at the forehead, eyes and cheeks. */
  isElder?: boolean;
  /** Keeps the eyes, lips, teeth and earring in tones of `skin`, for statues. */
  isSculpture?: boolean;
}

const LINE_TINT = '#120806';
const LIP_TINT = '#B8464E';
const CHEEK_TINT = '#E2604A';

function getFaceColors({ skin, hasLashes, isSculpture }: FaceOptions) {
  return {
    line: mixColors(skin, LINE_TINT, isSculpture ? 0.6 : 0.86),
    white: lightenColor(skin, isSculpture ? 0.2 : 0.95),
    lip: isSculpture ? skin : mixColors(skin, LIP_TINT, hasLashes ? 0.6 : 0.26),
    cheek: isSculpture ? lightenColor(skin) : CHEEK_TINT,
  };
}

export function buildFacePath(face: FaceShape = 'oval'): string {
  const { jawWidth, chinWidth, chinY } = FACES[face];
  const jawY = chinY - 34;
  return `M-56,-14C-58,-56 -28,-72 4,-72C38,-72 58,-50 58,-18Q57,-6 59,6Q62,${jawY - 18} ${jawWidth / 2 + 28},${jawY}Q${chinWidth + 25},${chinY} 17,${chinY}Q${-chinWidth - 2},${chinY} ${12 - jawWidth},${jawY}Q-52,22 -56,-14Z`;
}

/** The near eye, centred on the origin with its outer corner towards -x. `gazeX` moves the iris. */
function drawEye(options: FaceOptions, { eyeOpening }: FaceProportions, gazeX: number): Svg {
  const { line, white } = getFaceColors(options);
  const lashes = options.hasLashes ? drawTaperedLine('-9,-1,3.6 -13,-1.6,2.6 -17,-5,0.6', line) : '';
  if (options.expression === 'laugh') return drawTaperedLine('-11,2,2 0,-5,5 11,2,2', line) + lashes;
  if (options.expression === 'eyes-closed') return drawTaperedLine('-11,0,2 0,4.6,4.2 11,0,2', line) + lashes;
  const upperLid = `M-12,1C-7,${-12 * eyeOpening} 7,${-12 * eyeOpening} 12,2`;
  const outline = `${upperLid}Q0,${options.expression === 'grin' ? 7 : 10} -12,1Z`;
  const iris = drawCircle(gazeX, -1.4, 7.4, line) + drawCircle(gazeX - 2.2, -3.4, 1.8, white);
  return drawPath(outline, white) + applyClip(outline, iris) + drawStroke(upperLid, line, 3) + lashes;
}

function drawEyesAndBrows(options: FaceOptions, proportions: FaceProportions, browColor: string): Svg {
  const { eyeScale, browArch } = proportions;
  const width = proportions.browWidth * (options.hasLashes ? 0.72 : 1);
  const browY = options.expression === 'speaking' || options.expression === 'laugh' ? -25 : -22;
  const brow = drawTaperedLine(
    `-15,${browY + 1},${width * 0.4} -3,${browY - browArch * 0.6 - 1},${width} 11,${browY - 0.5},${width * 0.85}`,
    browColor,
  );
  return (
    drawAt(drawEye(options, proportions, 2) + brow, -3, -4, eyeScale) +
    drawAt(drawEye(options, proportions, -2) + brow, 41, -4, -eyeScale * 0.88)
  );
}

/** Centred on its tip. */
function drawNose(skin: string): Svg {
  return stackLayers(
    drawPath('M3,-22Q5,-9 12,-3Q17,5 8,7Q1,11 -6,7Q-16,6 -12,-2Q-4,2 2,1Q7,-3 3,-22Z', darkenColor(skin, 0.26)),
    drawEllipse(1, -2, 6, 4, lightenColor(skin, 0.14)),
    drawStroke('M-8,4.4h3M6,4.6h2.4', darkenColor(skin, 0.55), 2.6),
  );
}

/** Centred on the parting of the lips. */
function drawMouth(options: FaceOptions): Svg {
  const { line, white, lip, cheek } = getFaceColors(options);
  const drawClosedMouth = (cornerY: number) =>
    stackLayers(
      drawPath(`M-17,${cornerY}Q-10,11 1,11Q11,11 16,${cornerY}Z`, lightenColor(lip, 0.08)),
      drawPath(
        `M-18,${cornerY}Q-6,-6 1,-3.6Q7,-6 17,${cornerY}Q0,${4 - cornerY} -18,${cornerY}Z`,
        darkenColor(lip, 0.26),
      ),
      drawTaperedLine(`-19,${cornerY},1.4 0,2,2.8 18,${cornerY},1.4`, line),
    );
  const drawOpenMouth = (halfWidth: number, depth: number) => {
    const outline = `M${-halfWidth},-4Q0,0 ${halfWidth - 1},-5C${halfWidth - 5},${depth} ${5 - halfWidth},${depth} ${-halfWidth},-4Z`;
    const interior = drawEllipse(0, depth * 0.68, 10, 6, cheek) + drawPath('M-20,-8H20V-1Q0,7 -20,0Z', white);
    return drawStroke(outline, darkenColor(lip, 0.1), 5) + drawPath(outline, line) + applyClip(outline, interior);
  };
  const mouths: Record<FaceExpression, Svg> = {
    smile: drawClosedMouth(-6.5),
    grin: drawOpenMouth(18, 14),
    laugh: drawOpenMouth(19, 22),
    speaking: drawOpenMouth(13, 15),
    calm: drawClosedMouth(-2),
    'eyes-closed': drawClosedMouth(-1),
  };
  return mouths[options.expression ?? 'smile'];
}

/** The skin of the head, with cheeks and age lines. */
export function drawFaceBase(options: FaceOptions): Svg {
  const { skin, face, isElder } = options;
  const { cheek } = getFaceColors(options);
  const cheeks = drawEllipse(-13, 20, 14, 10, cheek, 0.2) + drawEllipse(52, 19, 9, 9, cheek, 0.2);
  const ageLines = drawStroke(
    'M-2,-40Q20,-45 42,-40M-13,8Q-4,12 5,9M35,9Q42,12 49,8M3,25Q-6,32 -6,43M42,25Q48,32 46,42',
    darkenColor(skin, 0.28),
    2.2,
  );
  return drawShadedPath(buildFacePath(face), skin, darkenColor(skin), [7, -5], cheeks + (isElder ? ageLines : ''));
}

/** Eyes, brows, nose and mouth in three-quarter view. `moustache` is drawn between the mouth and the nose. */
export function drawFeatures(options: FaceOptions, browColor: string, moustache: Svg): Svg {
  const proportions = FACES[options.face ?? 'oval'];
  const { chinY, noseScale, lipScale } = proportions;
  const mouthY = chinY * 0.58;
  return stackLayers(
    drawEyesAndBrows(options, proportions, browColor),
    drawAt(drawMouth(options) + moustache, 20, mouthY, lipScale),
    drawAt(drawNose(options.skin), 23, mouthY - 24, noseScale),
  );
}
