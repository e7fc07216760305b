import sharp from 'sharp';

import { rasterizePicture, writePackImage } from '@/art/raster/write-image';
import { applyTransform, drawRect, roundCoordinate, type Svg } from '@/art/svg';
import { PORTRAIT_CANVAS } from '@/components/portrait/portrait-canvas';
import { EXPRESSIONS, GESTURES, portraitSchema, type PortraitLayer, type PortraitLayers } from '@/lib/content/schema';

import { drawBody, drawCharacter, drawGesture, getGesturePivot, convertToCanvasPoint } from './draw-character';
import { getFacePose, isSmiling, SPEAKING_MOUTHS, type FacePose } from './face/expressions';
import { maskPatch, type PatchRegion } from './patch-masks';
import type { CharacterDesign } from './types';

const LAYER_SCALE = 2.25;
const LAYER_QUALITY = 87;
const AVATAR_PIXELS = 192;
/** The side of the avatar's square, in canvas units. */
const AVATAR_SIZE = 236;

const getAssetKey = ({ id }: CharacterDesign, name: string) => `images/portraits/${id}/${name}.webp`;

/** Renders `content` on the canvas, crops it to its visible pixels and returns the resulting rectangle. */
async function writeLayer(asset: string, content: Svg): Promise<PortraitLayer> {
  const { data, info } = await rasterizePicture({ ...PORTRAIT_CANVAS, content }, LAYER_SCALE)
    .trim({ background: { r: 0, g: 0, b: 0, alpha: 0 }, threshold: 0, lineArt: true })
    .raw()
    .toBuffer({ resolveWithObject: true });
  const { width, height, channels, trimOffsetLeft = 0, trimOffsetTop = 0 } = info;
  await writePackImage(asset, sharp(data, { raw: { width, height, channels } }), LAYER_QUALITY);
  const convertToCanvasUnits = (pixels: number) => roundCoordinate(Math.abs(pixels) / LAYER_SCALE);
  return {
    asset,
    x: convertToCanvasUnits(trimOffsetLeft),
    y: convertToCanvasUnits(trimOffsetTop),
    width: convertToCanvasUnits(width),
    height: convertToCanvasUnits(height),
  };
}

async function writeExpressions(character: CharacterDesign) {
  const { head } = character;
  const writePatch = (name: string, region: PatchRegion, pose: FacePose) =>
    writeLayer(getAssetKey(character, name), maskPatch(drawBody(character, pose), character, region));
  // Raised brows lie outside the eye region, so one blink patch serves every expression.
  const blink = await writePatch('eyes-closed', 'eyes', { ...getFacePose(head, 'surprised'), eyes: 'blinking' });
  const levelMouth = await writePatch('mouth-level', 'mouth', {
    ...getFacePose(head, 'neutral'),
    mouth: SPEAKING_MOUTHS.level,
  });
  const smilingMouth = await writePatch('mouth-smiling', 'mouth', {
    ...getFacePose(head, 'happy'),
    mouth: SPEAKING_MOUTHS.smiling,
  });
  const entries = EXPRESSIONS.map(async (expression) => {
    const pose = getFacePose(head, expression);
    const face = await writePatch(`face-${expression}`, 'face', pose);
    const closedEyes = pose.eyes === 'laughing' ? face : blink;
    return [expression, { face, closedEyes, openMouth: isSmiling(pose.mouth) ? smilingMouth : levelMouth }] as const;
  });
  return Object.fromEntries(await Promise.all(entries));
}

async function writeGestures(character: CharacterDesign) {
  const entries = GESTURES.map(async (gesture) => {
    const arm = await writeLayer(getAssetKey(character, `arm-${gesture}`), drawGesture(character, gesture));
    const [pivotX, pivotY] = getGesturePivot(character, gesture).map(roundCoordinate);
    return [gesture, { arm, pivotX, pivotY }] as const;
  });
  return Object.fromEntries(await Promise.all(entries));
}

/** Writes the layer images of `character` and returns their rectangles. */
export async function writeLayers(character: CharacterDesign): Promise<PortraitLayers> {
  return portraitSchema.parse({
    tint: character.tint,
    body: await writeLayer(getAssetKey(character, 'body'), drawBody(character, getFacePose(character.head, 'neutral'))),
    expressions: await writeExpressions(character),
    gestures: await writeGestures(character),
  });
}

export async function writeAvatar(character: CharacterDesign): Promise<void> {
  const [centerX, centerY] = convertToCanvasPoint(character, [character.head.turn * 0.6, 18]);
  const content =
    drawRect(0, 0, AVATAR_SIZE, AVATAR_SIZE, character.tint) +
    applyTransform(drawCharacter(character, 'happy'), { x: AVATAR_SIZE / 2 - centerX, y: AVATAR_SIZE / 2 - centerY });
  const image = rasterizePicture({ width: AVATAR_SIZE, height: AVATAR_SIZE, content }, AVATAR_PIXELS / AVATAR_SIZE);
  await writePackImage(getAssetKey(character, 'avatar'), image, LAYER_QUALITY);
}
