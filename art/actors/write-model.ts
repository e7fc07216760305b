import type { Document, Node, Primitive } from '@gltf-transform/core';
import { Matrix4 } from 'three';

import { scaleVector, subtractVectors, type Vector2, type Vector3 } from '@/art/mesh';
import {
  createAccessor,
  createGlbDocument,
  createPrimitive,
  encodeGlb,
  quantizeValue,
  writeModelFile,
} from '@/art/mesh/glb-writer';
import { type MeshName, POSITION_RANGE } from '@/components/city/actors/rig';

import type { ActorMesh } from './actor-mesh';

export interface Skeleton<Bone extends string> {
  /** A parent precedes its children. */
  bones: readonly Bone[];
  getParent(bone: Bone): Bone | undefined;
  jointPositions: Record<Bone, Vector3>;
}

export interface ActorSource<Bone extends string> {
  skeleton: Skeleton<Bone>;
  meshes: Partial<Record<MeshName, ActorMesh<Bone>>>;
  /** The coordinates of a white texel, for the vertices that have none. */
  blankCoordinates: Vector2;
  scale?: number;
  holdsProp?: boolean;
}

/** Adds one node per bone to the scene of `document`. */
export function createJointNodes<Bone extends string>(
  document: Document,
  { bones, getParent, jointPositions }: Skeleton<Bone>,
  scale = 1,
): Map<Bone, Node> {
  const nodes = new Map<Bone, Node>();
  for (const bone of bones) {
    const parent = getParent(bone);
    const offset = subtractVectors(jointPositions[bone], parent ? jointPositions[parent] : [0, 0, 0]);
    const node = document.createNode(bone).setTranslation([...scaleVector(offset, scale)]);
    (parent ? nodes.get(parent) : document.getRoot().getDefaultScene())?.addChild(node);
    nodes.set(bone, node);
  }
  return nodes;
}

function createSkinnedPrimitive<Bone extends string>(
  document: Document,
  mesh: ActorMesh<Bone>,
  { skeleton, blankCoordinates, scale = 1 }: ActorSource<Bone>,
): Primitive {
  const joints: number[] = [];
  const weights: number[] = [];
  for (const vertex of mesh.vertices) {
    const binding = mesh.bindings.get(vertex);
    if (!binding) throw new Error(`createSkinnedPrimitive: the vertex at ${vertex.position.join()} has no bone`);
    const [first, second, secondWeight] = typeof binding === 'string' ? [binding, binding, 0] : binding;
    const weight = quantizeValue(secondWeight, 0xff);
    joints.push(skeleton.bones.indexOf(first), weight ? skeleton.bones.indexOf(second) : 0, 0, 0);
    weights.push(0xff - weight, weight, 0, 0);
  }
  const colors = mesh.vertices.flatMap((vertex) => [...vertex.color, mesh.alphas.get(vertex) ?? 1]);
  const coordinates = mesh.vertices.flatMap((vertex) => mesh.textureCoordinates.get(vertex) ?? blankCoordinates);
  const colorArray = Uint8Array.from(colors, (value) => quantizeValue(value, 0xff));
  const coordinateArray = Uint16Array.from(coordinates, (value) => quantizeValue(value, 0xffff));
  const primitive = createPrimitive(document, mesh, POSITION_RANGE / scale);
  primitive.getAttribute('COLOR_0')?.setType('VEC4').setArray(colorArray);
  return primitive
    .setAttribute('TEXCOORD_0', createAccessor(document, 'VEC2', coordinateArray, true))
    .setAttribute('JOINTS_0', createAccessor(document, 'VEC4', new Uint8Array(joints)))
    .setAttribute('WEIGHTS_0', createAccessor(document, 'VEC4', new Uint8Array(weights), true));
}

/** Encodes a skinned GLB. Its inverse bind matrices convert the quantised positions to metres. */
export function encodeActorModel<Bone extends string>(source: ActorSource<Bone>): Promise<Uint8Array<ArrayBuffer>> {
  const { skeleton, meshes, scale = 1, holdsProp = false } = source;
  const document = createGlbDocument();
  const scene = document.getRoot().getDefaultScene()?.setExtras({ holdsProp });
  const inverseBindMatrices = skeleton.bones.flatMap((bone) =>
    new Matrix4()
      .makeScale(POSITION_RANGE, POSITION_RANGE, POSITION_RANGE)
      .setPosition(...scaleVector(skeleton.jointPositions[bone], -scale))
      .toArray(),
  );
  const skin = document.createSkin();
  skin.setInverseBindMatrices(createAccessor(document, 'MAT4', new Float32Array(inverseBindMatrices)));
  for (const node of createJointNodes(document, skeleton, scale).values()) skin.addJoint(node);
  for (const [name, mesh] of Object.entries(meshes)) {
    const glbMesh = document.createMesh().addPrimitive(createSkinnedPrimitive(document, mesh, source));
    scene?.addChild(document.createNode(name).setMesh(glbMesh).setSkin(skin));
  }
  return encodeGlb(document);
}

export const writeActorFile = (fileName: string, data: Uint8Array): Promise<void> =>
  writeModelFile(`actors/${fileName}`, data);
