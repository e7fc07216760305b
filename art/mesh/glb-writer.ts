import {
  Document,
  Extension,
  NodeIO,
  VertexLayout,
  type Accessor,
  type GLTF,
  type Primitive,
  type TypedArray,
} from '@gltf-transform/core';
import { mkdir, writeFile } from 'node:fs/promises';
import path from 'node:path';

import { ASSETS_DIRECTORY } from '@/scripts/paths';

import type { MeshData } from './vertex-buffer';

export const MODELS_DIRECTORY = path.join(ASSETS_DIRECTORY, 'models');

/** Declares that positions and normals may be integers. The extension has no properties. */
class MeshQuantization extends Extension {
  static override readonly EXTENSION_NAME = 'KHR_mesh_quantization';
  override readonly extensionName = MeshQuantization.EXTENSION_NAME;
  read = () => this;
  write = () => this;
}

/** Returns a document with one buffer and one default scene. */
export function createGlbDocument(): Document {
  const document = new Document();
  document.createExtension(MeshQuantization).setRequired(true);
  document.createBuffer();
  document.getRoot().setDefaultScene(document.createScene());
  return document;
}

export function createAccessor(
  document: Document,
  type: GLTF.AccessorType,
  array: TypedArray,
  isNormalized = false,
): Accessor {
  const [buffer = null] = document.getRoot().listBuffers();
  return document.createAccessor().setType(type).setArray(array).setNormalized(isNormalized).setBuffer(buffer);
}

function createIndexAccessor(document: Document, { vertices, indices }: MeshData): Accessor {
  return createAccessor(
    document,
    'SCALAR',
    vertices.length < 0xffff ? new Uint16Array(indices) : new Uint32Array(indices),
  );
}

/** Converts `value` in [-1, 1] to an integer in [-`maximum`, `maximum`], clamping values outside the range. */
export function quantizeValue(value: number, maximum: number): number {
  return Math.round(Math.max(-1, Math.min(1, value)) * maximum);
}

/**
 * Creates an indexed primitive with 8-bit normals and 16-bit linear colours, which are clamped to 1.
 * With `positionRange`, positions are 16-bit fractions of it and the node must be scaled by it;
 * without, they are floats, as skinning and morph targets need.
 */
export function createPrimitive(document: Document, mesh: MeshData, positionRange?: number): Primitive {
  const positions = mesh.vertices.flatMap(({ position }) => position);
  const normals = mesh.vertices.flatMap(({ normal }) => normal.map((value) => quantizeValue(value, 0x7f)));
  const colors = mesh.vertices.flatMap(({ color }) => color.map((value) => quantizeValue(value, 0xffff)));
  const positionArray = positionRange
    ? Int16Array.from(positions, (value) => quantizeValue(value / positionRange, 0x7fff))
    : new Float32Array(positions);
  return document
    .createPrimitive()
    .setIndices(createIndexAccessor(document, mesh))
    .setAttribute('POSITION', createAccessor(document, 'VEC3', positionArray, positionRange !== undefined))
    .setAttribute('NORMAL', createAccessor(document, 'VEC3', new Int8Array(normals), true))
    .setAttribute('COLOR_0', createAccessor(document, 'VEC3', new Uint16Array(colors), true));
}

/** Attributes are not interleaved, because three.js uploads an interleaved buffer once per component type. */
export function encodeGlb(document: Document): Promise<Uint8Array<ArrayBuffer>> {
  return new NodeIO()
    .registerExtensions([MeshQuantization])
    .setVertexLayout(VertexLayout.SEPARATE)
    .writeBinary(document);
}

/** Writes `data` at `fileName`, which is relative to assets/models. */
export async function writeModelFile(fileName: string, data: Uint8Array | string): Promise<void> {
  const outputFile = path.join(MODELS_DIRECTORY, fileName);
  await mkdir(path.dirname(outputFile), { recursive: true });
  await writeFile(outputFile, data);
}
