import { readFileSync } from 'node:fs';
import path from 'node:path';
import { DirectionalLight, Mesh, PerspectiveCamera, Scene, Texture, Vector3, type Object3D } from 'three';
import { GLTFLoader } from 'three/examples/jsm/loaders/GLTFLoader.js';

import { CAMERA_FAR, CAMERA_NEAR, CAMERA_RIGS, type CameraView } from '@/lib/city/camera';
import { DISTRICT_IDS, type Lighting } from '@/lib/city/districts';

import { RIDE_STREET, type Point, type StageId } from '@/lib/city/layout';
import { ASSETS_DIRECTORY } from '@/scripts/paths';

import type { CityRenderer } from '../renderer';
import { applyCameraPose } from '../view/camera';
import { createWorld } from './create-world';

async function parseModel(name: string): Promise<Object3D> {
  const bytes = new Uint8Array(readFileSync(path.join(ASSETS_DIRECTORY, 'models', `${name}.glb`)));
  return (await new GLTFLoader().parseAsync(bytes.buffer, '')).scene;
}

async function loadTestWorld(stageId: StageId, lighting: Lighting, batterySaver: boolean) {
  const assets = { stage: await parseModel(stageId), skies: await parseModel('skies'), atlas: new Texture() };
  return { ...assets, world: createWorld(assets, { stageId, lighting, batterySaver }) };
}

const listMeshes = ({ object }: CityRenderer) => object.children.filter((child) => child instanceof Mesh);
const findSun = ({ object }: CityRenderer) => object.children.find((child) => child instanceof DirectionalLight);

const createFakeRenderer = () => ({ shadowMap: { autoUpdate: true, needsUpdate: false } });

function createCamera(view: CameraView, focus: Point): PerspectiveCamera {
  const camera = new PerspectiveCamera(undefined, undefined, CAMERA_NEAR, CAMERA_FAR);
  applyCameraPose(camera, { ...CAMERA_RIGS[view], ...focus, y: 1 }, { width: 390, height: 844 });
  return camera;
}

/** Returns the meshes that a 390 by 844 screen draws. */
function listDrawnMeshes(world: CityRenderer, view: CameraView, focus: Point, scene = new Scene()): Mesh[] {
  const camera = createCamera(view, focus);
  world.update({ scene, camera, view, focus, timeSeconds: 0, deltaSeconds: 0, reducedMotion: false });
  return listMeshes(world).filter(({ visible }) => visible);
}

const getDrawnIndices = ({ geometry }: Mesh) => geometry.index.array.subarray(0, geometry.drawRange.count);
const countTriangles = (meshes: Mesh[]) => meshes.reduce((sum, mesh) => sum + getDrawnIndices(mesh).length / 3, 0);
const listLayerMeshes = (meshes: Mesh[]) => meshes.filter(({ geometry }) => geometry.hasAttribute('uv'));

describe('createWorld', () => {
  it.each([...DISTRICT_IDS, RIDE_STREET.id])(
    'draws %s in 12 calls and 26,000 triangles with battery saver',
    async (stageId) => {
      const { world } = await loadTestWorld(stageId, 'dusk', true);
      const isRide = stageId === RIDE_STREET.id;
      for (let index = 0; index < 60; index++) {
        const focus = isRide
          ? { x: RIDE_STREET.laneX, z: index }
          : { x: -10 + (index % 6) * 5, z: -18 + Math.floor(index / 6) * 5 };
        const meshes = listDrawnMeshes(world, isRide ? 'ride' : 'street', focus);
        expect(meshes.length).toBeLessThanOrEqual(12);
        expect(countTriangles(meshes)).toBeLessThanOrEqual(26_000);
      }
    },
  );

  it('requests one shadow pass per renderer', async () => {
    const { world } = await loadTestWorld('parade', 'morning', false);
    const scene = new Scene();
    listDrawnMeshes(world, 'street', { x: 0, z: 0 }, scene);
    const hasShadowPass = (renderer) => {
      renderer.shadowMap.needsUpdate = false;
      scene.onBeforeRender(renderer);
      return renderer.shadowMap.autoUpdate || renderer.shadowMap.needsUpdate;
    };
    const [first, second] = [createFakeRenderer(), createFakeRenderer()];
    expect([first, first, second, second].map(hasShadowPass)).toEqual([true, false, true, false]);
  });

  it('draws every chunk in the shadow pass, and culls again in the next frame', async () => {
    const { world, stage } = await loadTestWorld('parade', 'morning', false);
    const scene = new Scene();
    const countFrameTriangles = () => countTriangles(listDrawnMeshes(world, 'street', { x: 0, z: 0 }, scene));
    const culledCount = countFrameTriangles();
    scene.onBeforeRender(createFakeRenderer());
    const casters = listMeshes(world).filter(({ castShadow }) => castShadow);
    const sources = stage.children.filter(({ userData }) => ['opaque', 'cutout'].includes(userData.layer));
    const dayChunks = sources
      .flatMap(({ userData }) => userData.chunks)
      .filter(({ lightings }) => lightings.includes('morning'));
    expect(countTriangles(casters)).toBe(dayChunks.reduce((sum, { indexCount }) => sum + indexCount / 3, 0));
    expect(countFrameTriangles()).toBe(culledCount);
  });

  it('casts no shadows with battery saver', async () => {
    const { world } = await loadTestWorld('parade', 'morning', true);
    expect(findSun(world)?.castShadow).toBe(false);
  });

  it('draws every vertex in view, although a selection lasts several frames', async () => {
    const { world, stage } = await loadTestWorld('parade', 'morning', true);
    const source = stage.children.find(({ userData }) => userData.layer === 'opaque');
    const positions = source.geometry.getAttribute('position');
    const vertices = Array.from({ length: positions.count }, (_, index) =>
      new Vector3().fromBufferAttribute(positions, index).multiply(source.scale),
    );
    const projected = new Vector3();
    for (let x = -6; x < 0; x += 0.45) {
      const camera = createCamera('street', { x, z: 10 });
      const meshes = listDrawnMeshes(world, 'street', { x, z: 10 });
      const drawnIndices = new Set(
        getDrawnIndices(meshes.find(({ geometry }) => geometry.attributes.position === positions)),
      );
      const missingVertices = vertices.filter((vertex, index) => {
        if (drawnIndices.has(index) || vertex.distanceTo(camera.position) > 90) return false;
        return Math.max(...projected.copy(vertex).project(camera).toArray().map(Math.abs)) < 1;
      });
      expect(missingVertices).toEqual([]);
    }
  });

  it('uploads no indices while the camera stays within the culling margin', async () => {
    const { world } = await loadTestWorld('parade', 'morning', true);
    const getVersions = (x: number) =>
      listDrawnMeshes(world, 'street', { x, z: 10 }).map(({ geometry }) => geometry.index.version);
    const initialVersions = getVersions(0);
    expect(getVersions(0.9)).toEqual(initialVersions);
    expect(getVersions(8)).not.toEqual(initialVersions);
  });

  it('draws the dance dressing only at dusk', async () => {
    const countCasterTriangles = async (lighting: Lighting) => {
      const { world } = await loadTestWorld('beat-street', lighting, true);
      return countTriangles(listDrawnMeshes(world, 'street', { x: 0, z: 5 }).filter(({ castShadow }) => castShadow));
    };
    expect(await countCasterTriangles('dusk')).toBeGreaterThan(await countCasterTriangles('afternoon'));
  });

  it('hides a prop only while it obstructs the talk view', async () => {
    const { stage, skies, atlas } = await loadTestWorld('parade', 'morning', true);
    const focus = { x: 4, z: 20 };
    for (const chunk of stage.children.flatMap(({ userData }) => userData.chunks)) chunk.obstructedPoints = [focus];
    const world = createWorld({ stage, skies, atlas }, { stageId: 'parade', lighting: 'morning', batterySaver: true });
    expect(listLayerMeshes(listDrawnMeshes(world, 'talk', focus))).toHaveLength(0);
    expect(listLayerMeshes(listDrawnMeshes(world, 'talk', { x: 4, z: 10 }))).not.toHaveLength(0);
    expect(listLayerMeshes(listDrawnMeshes(world, 'street', focus))).not.toHaveLength(0);
  });

  it('disposes of the atlas and of every geometry and material', async () => {
    const { world, atlas } = await loadTestWorld('beat-street', 'dusk', false);
    const liveResources = new Set([
      atlas,
      ...listMeshes(world).flatMap(({ geometry, material }) => [geometry, material]),
    ]);
    for (const resource of liveResources) resource.addEventListener('dispose', () => liveResources.delete(resource));
    world.dispose();
    expect(liveResources.size).toBe(0);
  });
});
