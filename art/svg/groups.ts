import { createHash } from 'node:crypto';

import { drawPath, type Point, type Svg } from './shapes';

export type GradientStop = readonly [offset: number, color: string, opacity?: number];

interface Transform {
  x?: number;
  y?: number;
  scale?: number;
  /** Clockwise degrees. */
  angle?: number;
  isMirrored?: boolean;
}

/** Derives an element ID from its definition, so that output does not depend on drawing order. */
export function createElementId(definition: string): string {
  return `id-${createHash('sha1').update(definition).digest('hex').slice(0, 10)}`;
}

/** Stacks `layers` from back to front. */
export const stackLayers = (...layers: Svg[]): Svg => layers.join('');

export function drawRepeated(count: number, drawItem: (index: number) => Svg): Svg {
  return Array.from({ length: count }, (_, index) => drawItem(index)).join('');
}

export function applyTransform(
  content: Svg,
  { x = 0, y = 0, scale = 1, angle = 0, isMirrored = false }: Transform,
): Svg {
  return `<g transform="translate(${x} ${y}) rotate(${angle}) scale(${isMirrored ? -scale : scale} ${scale})">${content}</g>`;
}

/** Scales `content` about the origin by a separate factor on each axis. */
export const applyStretch = (content: Svg, scaleX: number, scaleY: number): Svg =>
  `<g transform="scale(${scaleX} ${scaleY})">${content}</g>`;

export const applyOpacity = (content: Svg, opacity: number): Svg => `<g opacity="${opacity}">${content}</g>`;

/** Draws `content` and its reflection about x = 0. */
export const drawSymmetric = (content: Svg): Svg => content + applyTransform(content, { isMirrored: true });

export function applyClip(pathData: string, content: Svg): Svg {
  const id = createElementId(pathData);
  return `<clipPath id="${id}"><path d="${pathData}"/></clipPath><g clip-path="url(#${id})">${content}</g>`;
}

function drawGradientFill(element: string, attributes: string, pathData: string, stops: readonly GradientStop[]): Svg {
  const stopElements = stops
    .map(([offset, color, opacity = 1]) => `<stop offset="${offset}" stop-color="${color}" stop-opacity="${opacity}"/>`)
    .join('');
  const id = createElementId(element + stopElements);
  return `<${element} id="${id}" ${attributes}>${stopElements}</${element}>${drawPath(pathData, `url(#${id})`)}`;
}

/** Fills `pathData` with a top-to-bottom gradient. */
export function drawGradientPath(pathData: string, stops: readonly GradientStop[]): Svg {
  return drawGradientFill('linearGradient', 'x1="0" y1="0" x2="0" y2="1"', pathData, stops);
}

/** Fills `pathData` with a centre-to-edge gradient. */
export function drawRadialGradientPath(pathData: string, stops: readonly GradientStop[]): Svg {
  return drawGradientFill('radialGradient', '', pathData, stops);
}

/** Two-tone shading: fills `pathData` with `shade`, then clips a `base` copy moved by `offset` and `details` to it. */
export function drawShadedPath(
  pathData: string,
  base: string,
  shade: string,
  [x, y]: Point = [-8, -3],
  details: Svg = '',
): Svg {
  return drawPath(pathData, shade) + applyClip(pathData, applyTransform(drawPath(pathData, base), { x, y }) + details);
}
