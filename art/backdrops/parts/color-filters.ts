import { Color } from 'three';

import { lightenColor, mixColors } from '@/art/kit';
import type { Svg } from '@/art/svg';

import { INDIGO, INK, WHITE } from '../palette';

const DUSK_TINT = '#E4AED2';
const LAMP_TINT = '#FFE0CC';

/** Replaces each colour of `content`. Element IDs get a suffix, so that a recoloured gradient keeps a unique ID. */
export function mapColors(content: Svg, transformColor: (color: string) => string): Svg {
  const idSuffix = transformColor(WHITE).slice(1) + transformColor(INK).slice(1);
  return content.replace(/#[0-9a-f]{6}(?=")/gi, transformColor).replace(/\bid-[0-9a-f]+/g, (id) => id + idSuffix);
}

/** Mixes `content` with a warm white by `ratio`, for aerial perspective. */
export const applyHaze = (content: Svg, ratio: number): Svg =>
  mapColors(content, (color) => lightenColor(color, ratio));

/** Multiplies each colour of `content` by `lightColor`, then mixes it with indigo by `ambientRatio`. */
function applyLight(content: Svg, lightColor: string, ambientRatio: number): Svg {
  const light = new Color(lightColor);
  return mapColors(content, (color) =>
    mixColors(`#${new Color(color).multiply(light).getHexString()}`, INDIGO, ambientRatio),
  );
}

export const applyDuskLight = (content: Svg): Svg => applyLight(content, DUSK_TINT, 0.32);

export const applyLampLight = (content: Svg): Svg => applyLight(content, LAMP_TINT, 0.08);
