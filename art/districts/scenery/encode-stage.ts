import type { Document, Primitive } from '@gltf-transform/core';
import { Box3, Vector3 } from 'three';

import { getItem } from '@/art/arrays';
import type { MeshData } from '@/art/mesh';
import { createAccessor, createGlbDocument, createPrimitive, encodeGlb, quantizeValue } from '@/art/mesh/glb-writer';
import {
  LAYERS,
  SURFACE_CODES,
  type ChunkData,
  type LayerData,
  type StageData,
} from '@/components/city/world/stage-format';

import { getBoundingRectangle, listCorners, STAGE_RANGE } from './geometry';
import type { Scenery } from './scenery';
import { toCameraAxes } from './sight-lines';
import { splitChunks, type Triangle } from './split-chunks';
import type { TexturedVertex } from './textured-builder';

/** Shadows and light pools reach this far behind and before walkable ground. */
const FAR_MARGIN = 16;
const NEAR_MARGIN = 8;

function indexTriangles(triangles: readonly Triangle[]): MeshData<TexturedVertex> {
  const indexByVertex = new Map<TexturedVertex, number>();
  const indices = triangles.flat().map((vertex) => {
    const index = indexByVertex.get(vertex) ?? indexByVertex.size;
    indexByVertex.set(vertex, index);
    return index;
  });
  return { vertices: [...indexByVertex.keys()], indices };
}

function createLayerPrimitive(document: Document, mesh: MeshData<TexturedVertex>): Primitive {
  const primitive = createPrimitive(document, mesh, STAGE_RANGE);
  const colors = mesh.vertices.flatMap(({ color, surface }) => [
    ...color.map((value) => quantizeValue(value, 0xff)),
    SURFACE_CODES[surface],
  ]);
  const coordinates = mesh.vertices.flatMap(({ uv }) => uv.map((value) => quantizeValue(value, 0xffff)));
  primitive.getAttribute('COLOR_0')?.setType('VEC4').setArray(new Uint8Array(colors));
  return primitive.setAttribute('TEXCOORD_0', createAccessor(document, 'VEC2', new Uint16Array(coordinates), true));
}

function getChunkBounds(triangles: readonly Triangle[]): ChunkData['bounds'] {
  const box = new Box3();
  for (const {
    position: [x, y, z],
  } of triangles.flat()) {
    const { right, away } = toCameraAxes({ x, z });
    box.expandByPoint(new Vector3(right, y, -away));
  }
  return { min: box.min.floor().toArray(), max: box.max.ceil().toArray() };
}

function createChunkData(chunks: readonly (readonly Triangle[])[], { site }: Scenery): ChunkData[] {
  let endIndex = 0;
  return chunks.map((triangles) => {
    const [{ lightings, obstructedAnchorIds }] = getItem(triangles, 0);
    const firstIndex = endIndex;
    endIndex += triangles.length * 3;
    return {
      firstIndex,
      indexCount: endIndex - firstIndex,
      bounds: getChunkBounds(triangles),
      lightings: [...lightings],
      obstructedPoints: obstructedAnchorIds.flatMap((anchorId) => site.anchors[anchorId]?.character ?? []),
    };
  });
}

function createStageData({ walkableAreas, lightPools }: Scenery): StageData {
  const { minX, maxX, minZ, maxZ } = getBoundingRectangle(walkableAreas.flatMap(listCorners));
  return {
    bounds: { minX: minX - FAR_MARGIN, maxX: maxX + NEAR_MARGIN, minZ: minZ - FAR_MARGIN, maxZ: maxZ + NEAR_MARGIN },
    lightPools,
  };
}

/** Returns `scenery` as a GLB in the format of components/city/world/stage-format.ts. */
export function encodeStage(scenery: Scenery): Promise<Uint8Array<ArrayBuffer>> {
  const document = createGlbDocument();
  const scene = document.getRoot().getDefaultScene()?.setExtras(createStageData(scenery));
  const allChunks = splitChunks(scenery);
  for (const layer of LAYERS) {
    const chunks = allChunks.filter((triangles) => getItem(triangles, 0)[0].layer === layer);
    if (chunks.length === 0) continue;
    const data: LayerData = { layer, chunks: createChunkData(chunks, scenery) };
    const mesh = document.createMesh().addPrimitive(createLayerPrimitive(document, indexTriangles(chunks.flat())));
    scene?.addChild(
      document.createNode().setMesh(mesh).setScale([STAGE_RANGE, STAGE_RANGE, STAGE_RANGE]).setExtras(data),
    );
  }
  return encodeGlb(document);
}
