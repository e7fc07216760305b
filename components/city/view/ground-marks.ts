import {
  Color,
  DynamicDrawUsage,
  Float32BufferAttribute,
  InstancedBufferGeometry,
  InstancedInterleavedBuffer,
  InterleavedBufferAttribute,
  Mesh,
  ShaderMaterial,
  Sphere,
} from 'three';

import type { Point } from '@/lib/city/layout';

import { RENDER_ORDERS } from '../renderer';

/** A ring, or a disc if `innerRadius` is 0. The radii are in metres and `color` is in sRGB. */
export interface MarkStyle {
  innerRadius: number;
  outerRadius: number;
  color: Color;
}

export function createMarkStyle(innerRadius: number, outerRadius: number, cssColor: string): MarkStyle {
  return { innerRadius, outerRadius, color: new Color(cssColor).convertLinearToSRGB() };
}

/** An instance is its centre, its inner and outer radius, and its colour. */
const STRIDE = 8;

const vertexShader = /* glsl */ `
attribute vec3 center, markColor;
attribute vec2 radii;
varying vec3 vColor;
varying vec2 vOffset;
varying float vInnerRatio;

void main() {
  vColor = markColor;
  vOffset = position.xz;
  vInnerRatio = radii.x > 0.0 ? radii.x / radii.y : -1.0;
  gl_Position = projectionMatrix * viewMatrix * vec4(center + position * radii.y, 1.0);
}`;

/** The opacity falls off over one pixel, which smooths the edges without multisampling. */
const fragmentShader = /* glsl */ `
varying vec3 vColor;
varying vec2 vOffset;
varying float vInnerRatio;

void main() {
  float ratio = length(vOffset);
  float edgeDistance = min(1.0 - ratio, ratio - vInnerRatio) / max(fwidth(ratio), 0.0001);
  gl_FragColor = vec4(vColor, clamp(edgeDistance + 0.5, 0.0, 1.0));
}`;

/** Draws up to `capacity` flat rings and discs in one call. */
export class GroundMarks {
  readonly mesh: Mesh<InstancedBufferGeometry, ShaderMaterial>;
  private readonly instances: InstancedInterleavedBuffer;

  constructor(capacity: number) {
    this.instances = new InstancedInterleavedBuffer(new Float32Array(capacity * STRIDE), STRIDE);
    this.instances.setUsage(DynamicDrawUsage);
    const geometry = new InstancedBufferGeometry()
      .setIndex([0, 1, 2, 0, 2, 3])
      .setAttribute('position', new Float32BufferAttribute([-1, 0, 1, 1, 0, 1, 1, 0, -1, -1, 0, -1], 3))
      .setAttribute('center', new InterleavedBufferAttribute(this.instances, 3, 0))
      .setAttribute('radii', new InterleavedBufferAttribute(this.instances, 2, 3))
      .setAttribute('markColor', new InterleavedBufferAttribute(this.instances, 3, 5));
    geometry.boundingSphere = new Sphere();
    this.mesh = new Mesh(
      geometry,
      new ShaderMaterial({ vertexShader, fragmentShader, transparent: true, depthWrite: false }),
    );
    this.mesh.frustumCulled = false;
    this.mesh.matrixAutoUpdate = false;
    this.mesh.renderOrder = RENDER_ORDERS.groundMarks;
  }

  setMark(index: number, { x, z }: Point, y: number, { innerRadius, outerRadius, color }: MarkStyle, scale = 1): void {
    const { array } = this.instances;
    const offset = index * STRIDE;
    array[offset] = x;
    array[offset + 1] = y;
    array[offset + 2] = z;
    array[offset + 3] = innerRadius * scale;
    array[offset + 4] = outerRadius * scale;
    color.toArray(array, offset + 5);
    this.instances.needsUpdate = true;
  }

  /** Draws the marks whose index is below `count`. */
  setCount(count: number): void {
    this.mesh.geometry.instanceCount = count;
  }

  dispose(): void {
    this.mesh.geometry.dispose();
    this.mesh.material.dispose();
  }
}
