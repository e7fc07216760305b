import { Mesh, PerspectiveCamera, Scene } from 'three';

import content from '@/assets/pack/content.json';
import { PASSER_BY_MODEL_IDS, VEHICLE_DIMENSIONS, type VehicleModelId } from '@/lib/city/actors';
import type { CameraView } from '@/lib/city/camera';
import { AVATAR_IDS } from '@/lib/city/districts';
import { createPersonState, createVehicleState } from '@/test/actor-fixtures';

import { loadAssetBytes } from '../load-model';
import type { StageOptions } from '../renderer';
import { loadActors } from './load-actors';
import { hasCloseUp, loadPersonModel } from './load-assets';
import { PERSON_BONES } from './rig';

jest.mock('@/assets/actor-files', () => jest.requireActual('@/test/actor-files'));
jest.mock('../load-model', () => {
  const fileLoader = jest.requireActual('@/scripts/bench/city/read-model');
  return { ...fileLoader, loadAssetBytes: jest.fn(fileLoader.loadAssetBytes) };
});

async function loadStage(options: Partial<StageOptions>) {
  const renderer = await loadActors({
    stageId: 'parade',
    lighting: 'morning',
    batterySaver: false,
    people: [],
    vehicles: [],
    ...options,
  });
  const camera = new PerspectiveCamera(53, 390 / 844, 2, 320);
  camera.position.set(0, 1, 15);
  camera.updateMatrixWorld();
  const getMeshes = () => renderer.object.children.filter((child) => child instanceof Mesh);
  const drawFrame = (view: CameraView = 'street') => {
    renderer.update({
      scene: new Scene(),
      camera,
      view,
      focus: { x: 0, z: 0 },
      timeSeconds: 0,
      deltaSeconds: 1 / 60,
      reducedMotion: false,
    });
    const meshes = getMeshes().filter((mesh) => mesh.visible);
    return {
      callCount: meshes.length,
      triangleCount: meshes.reduce((sum, mesh) => sum + mesh.geometry.drawRange.count / 3, 0),
    };
  };
  const waitUntilCloseUp = async (view: CameraView) => {
    for (let attempt = 0; attempt < 200 && getMeshes().length < 3; attempt++) {
      drawFrame(view);
      await new Promise((resolve) => setTimeout(resolve, 5));
    }
  };
  return { renderer, getMeshes, drawFrame, waitUntilCloseUp };
}

describe('actor models', () => {
  it('include a close-up of every character who is met in Kingston', () => {
    const characterIds = content.scenes.filter((scene) => 'location' in scene).map((scene) => scene.characterId);
    expect(characterIds).not.toHaveLength(0);
    expect(characterIds.filter((characterId) => !hasCloseUp(characterId))).toEqual([]);
  });

  it('include every avatar and vehicle', async () => {
    const vehicles = Object.keys(VEHICLE_DIMENSIONS).map((modelId) => createVehicleState(modelId as VehicleModelId));
    const stage = await loadStage({ people: AVATAR_IDS.map((modelId) => createPersonState(modelId)), vehicles });
    expect(stage.drawFrame().callCount).toBe(2);
  });

  it('are parsed once', async () => {
    expect(await loadPersonModel('tiana')).toBe(await loadPersonModel('tiana'));
  });

  it('load again after a failure', async () => {
    loadAssetBytes.mockRejectedValueOnce(new Error('Unreadable file'));
    await expect(loadPersonModel('imani')).rejects.toThrow('Unreadable file');
    await expect(loadPersonModel('imani')).resolves.toHaveProperty('geometries.full');
  });

  it('give their joints and height in the same unit', async () => {
    const { jointPositions, height } = await loadPersonModel('kemar');
    const getJointHeight = (bone) => jointPositions[PERSON_BONES.indexOf(bone) * 3 + 1];
    expect(getJointHeight('head')).toBeGreaterThan(height / 2);
    expect(getJointHeight('head')).toBeLessThan(height);
  });

  it('name the file of an unknown person', async () => {
    await expect(loadPersonModel('nobody')).rejects.toThrow('has no file "nobody.glb"');
  });
});

describe('loadActors', () => {
  it.each([
    [false, 50_000],
    [true, 24_000],
  ])('draws 14 people and 3 vehicles in two calls within budget (batterySaver %s)', async (batterySaver, budget) => {
    const people = PASSER_BY_MODEL_IDS.map((modelId) => createPersonState(modelId));
    const vehicles = (['taxi', 'bus', 'pickup'] as const).map((modelId) => createVehicleState(modelId));
    const { callCount, triangleCount } = (await loadStage({ people, vehicles, batterySaver })).drawFrame();
    expect(callCount).toBe(2);
    expect(triangleCount).toBeLessThan(budget);
  });

  it('skips a person while they are off screen', async () => {
    const person = createPersonState('kemar', { x: 30 });
    const stage = await loadStage({ people: [person] });
    expect(stage.drawFrame().triangleCount).toBe(0);
    person.x = 0;
    expect(stage.drawFrame().triangleCount).toBeGreaterThan(0);
  });

  it('draws a distant vehicle with its reduced mesh', async () => {
    const taxi = createVehicleState('taxi');
    const stage = await loadStage({ vehicles: [taxi] });
    const nearTriangleCount = stage.drawFrame().triangleCount;
    taxi.z = -40;
    expect(stage.drawFrame().triangleCount).toBeGreaterThan(0);
    expect(stage.drawFrame().triangleCount).toBeLessThan(nearTriangleCount * 0.7);
  });

  it('draws a hidden player once they are a passenger', async () => {
    const taxi = createVehicleState('taxi');
    const stage = await loadStage({ people: [createPersonState('avatar-2', { isVisible: false })], vehicles: [taxi] });
    const emptyTriangleCount = stage.drawFrame().triangleCount;
    taxi.passengerModelId = 'avatar-2';
    expect(stage.drawFrame().triangleCount).toBeGreaterThan(emptyTriangleCount);
  });

  it('shows the close-up during a conversation and the street model after it', async () => {
    const stage = await loadStage({ people: [createPersonState('miss-pearl')] });
    const streetFrame = stage.drawFrame();
    await stage.waitUntilCloseUp('talk');
    expect(stage.drawFrame('talk').triangleCount).toBeGreaterThan(streetFrame.triangleCount * 2);
    expect(stage.drawFrame()).toEqual(streetFrame);
  });

  it('disposes of every geometry, material and map, including those of the close-up', async () => {
    const stage = await loadStage({ vehicles: [createVehicleState('taxi', { driverModelId: 'delroy' })] });
    await stage.waitUntilCloseUp('ride');
    const resources = new Set(
      stage
        .getMeshes()
        .flatMap(({ geometry, material }) => [geometry, material, material.uniforms.map?.value ?? []].flat()),
    );
    expect(resources.size).toBe(8);
    for (const resource of resources) resource.addEventListener('dispose', () => resources.delete(resource));
    stage.renderer.dispose();
    expect(resources.size).toBe(0);
  });
});
