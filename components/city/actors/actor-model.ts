import { type BufferGeometry, type BufferAttribute, Matrix4, Object3D } from 'three';
import { GLTFLoader, type GLTFLoaderPlugin } from 'three/examples/jsm/loaders/GLTFLoader.js';
import { z } from 'zod';

import { MESH_NAMES, type MeshName } from './rig';

/** A person or vehicle, reduced to what the batch and the animators need. */
export interface ActorModel {
  geometries: Partial<Record<MeshName, BufferGeometry>>;
  /** Converts a stored vertex position to metres. */
  positionScale: number;
  /** The x, y and z of each joint in the bind pose, in which no bone is rotated. */
  jointPositions: Float32Array;
  /** The y of the highest vertex. */
  height: number;
  /** True if the left hand carries a prop, so that the left arm keeps the `hold` pose. */
  holdsProp: boolean;
}

const gltfSchema = z.object({
  nodes: z.array(z.object({ name: z.string().optional(), mesh: z.number().optional() })),
  skins: z.tuple([z.object({ joints: z.array(z.number()), inverseBindMatrices: z.number() })]),
});

/** The batch needs no bones, skinned meshes or materials, and building them is most of the parse time without a JIT. */
const createEmptyNodesPlugin = (): GLTFLoaderPlugin => ({ name: 'empty_nodes', loadNode: async () => new Object3D() });

/** Parses an actor's GLB, whose joints must be in the order of `boneNames`. */
export async function parseActorModel(bytes: ArrayBuffer, boneNames: readonly string[]): Promise<ActorModel> {
  const { scene, parser } = await new GLTFLoader().register(createEmptyNodesPlugin).parseAsync(bytes, '');
  const {
    nodes,
    skins: [skin],
  } = gltfSchema.parse(parser.json);
  const actualNames = skin.joints.map((nodeIndex) => nodes[nodeIndex]?.name).join();
  if (actualNames !== boneNames.join()) {
    throw new Error(`parseActorModel: expected the joints ${boneNames.join()} but found ${actualNames}`);
  }

  const geometries: ActorModel['geometries'] = {};
  for (const meshName of MESH_NAMES) {
    const meshIndex = nodes.find(({ name }) => name === meshName)?.mesh;
    if (meshIndex === undefined) continue;
    [geometries[meshName]] = await parser.loadGeometries(parser.json.meshes[meshIndex].primitives);
  }
  if (!geometries.full) throw new Error('parseActorModel: the model has no mesh named "full"');

  // Without rotation, an inverse bind matrix scales a stored position to metres and subtracts that of the joint.
  const { array: matrices }: BufferAttribute = await parser.getDependency('accessor', skin.inverseBindMatrices);
  const positionScale = new Matrix4().fromArray(matrices).getMaxScaleOnAxis();
  const jointPositions = new Float32Array(boneNames.length * 3).map(
    (_, index) => -(matrices[Math.floor(index / 3) * 16 + 12 + (index % 3)] ?? 0),
  );
  return {
    geometries,
    positionScale,
    jointPositions,
    height: (geometries.full.boundingBox?.max.y ?? 0) * positionScale,
    holdsProp: scene.userData.holdsProp === true,
  };
}
