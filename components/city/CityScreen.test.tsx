import { act, screen } from 'expo-router/testing-library';

import { FIRST_SCENE, getScene } from '@/test/catalog';
import { getProgressBefore, playScene } from '@/test/city-progress';
import { disposeModels, fakeRenderer, loadModels } from '@/test/fake-city-graphics';
import { advanceTime, readProgress, renderApp, tapControl } from '@/test/render-app';

beforeEach(() => jest.clearAllMocks());

async function openCity(path, options) {
  const services = await renderApp(path, options);
  await advanceTime(100);
  return services;
}

async function countFrames(durationMs) {
  fakeRenderer.render.mockClear();
  await advanceTime(durationMs);
  return fakeRenderer.render.mock.calls.length;
}

/** Advances in slices, because React renders and the next stage loads only between them. */
async function advanceSeconds(seconds) {
  for (let elapsedSeconds = 0; elapsedSeconds < seconds; elapsedSeconds++) await advanceTime(1000);
}

it('names the district while its models load', async () => {
  loadModels.mockReturnValueOnce(new Promise(() => {}));
  await openCity('/city');
  expect(screen.getByLabelText('Loading Parade')).toBeOnTheScreen();
  expect(screen.getByRole('button', { name: 'Day list' })).toBeOnTheScreen();
});

it('offers the day list when a model fails to load, and opens on a second try', async () => {
  loadModels.mockRejectedValueOnce(new Error('Unreadable model'));
  await openCity('/city');
  expect(screen.getByRole('button', { name: 'Open the day list' })).toBeOnTheScreen();
  await tapControl('Try 3D again');
  await advanceTime(100);
  expect(screen.getByRole('button', { name: `Day 1 · Parade: ${FIRST_SCENE.title}` })).toBeOnTheScreen();
});

it('offers the day list when drawing throws', async () => {
  fakeRenderer.render.mockImplementationOnce(() => {
    throw new Error('Shader did not compile');
  });
  await openCity('/city');
  expect(screen.getByRole('button', { name: 'Open the day list' })).toBeOnTheScreen();
});

it('walks to a requested scene and opens it', async () => {
  await openCity(`/city?sceneId=${FIRST_SCENE.id}`);
  await advanceSeconds(8);
  expect(screen).toHavePathname(`/scene/${FIRST_SCENE.id}`);
});

it('draws half as many frames with battery saver', async () => {
  await openCity('/city', { settings: { batterySaver: true } });
  expect(Math.abs((await countFrames(2000)) - 60)).toBeLessThanOrEqual(1);
  expect(loadModels).toHaveBeenCalledWith(expect.objectContaining({ batterySaver: true }));
});

it('draws nothing under the menu, and draws again on Resume', async () => {
  await openCity('/city');
  await tapControl('Pause');
  expect(await countFrames(1000)).toBe(0);
  await tapControl('Resume');
  expect(await countFrames(1000)).toBeGreaterThan(50);
});

it('draws nothing in the background, and saves where the player stood', async () => {
  const services = await openCity('/city');
  act(() => services.isForeground.setValue(false));
  expect(await countFrames(1000)).toBe(0);
  expect(readProgress(services).cityPosition).toEqual({
    districtId: 'parade',
    x: expect.any(Number),
    z: expect.any(Number),
  });
});

it('releases its models when it closes', async () => {
  await openCity('/city');
  await tapControl('Pause');
  await tapControl('Home');
  expect(disposeModels).toHaveBeenCalledTimes(loadModels.mock.calls.length);
});

it('shows the errands of Day 4 with their state', async () => {
  await openCity('/city', { progress: getProgressBefore('bargain-for-pepper') });
  expect(screen.getByLabelText(`${getScene('buy-yam').errandItem}, done`)).toBeOnTheScreen();
  expect(screen.getByLabelText(`${getScene('bargain-for-pepper').errandItem}, to do`)).toBeOnTheScreen();
});

it('names the way to a goal in another district', async () => {
  await openCity('/city', { progress: getProgressBefore('buy-yam') });
  expect(screen.getByText('Walk to Coronation Market')).toBeOnTheScreen();
});

it('collapses the errands with large text until their count is pressed', async () => {
  const services = await openCity('/city', { progress: getProgressBefore('bargain-for-pepper') });
  act(() => services.fontScale.setValue(2));
  expect(screen.queryByLabelText('Errands')).toBeNull();
  await tapControl('Errands: 1 of 4');
  expect(screen.getByLabelText('Errands')).toBeOnTheScreen();
});

describe('a ride', () => {
  async function resumeRide() {
    const progress = playScene(getProgressBefore('taxi-ride'), 'taxi-ride', 'line');
    await openCity('/city?sceneId=taxi-ride', { progress });
    await advanceSeconds(2);
  }

  async function leaveRideScene() {
    await resumeRide();
    await tapControl('Menu');
    await tapControl('Leave for now');
  }

  it('is drawn under its conversation', async () => {
    await resumeRide();
    expect(screen).toHavePathnameWithParams('/scene/taxi-ride?overCity=1');
    expect(await countFrames(1000)).toBeGreaterThan(50);
  });

  it('offers to continue a conversation that was left', async () => {
    await leaveRideScene();
    await tapControl('Continue the conversation');
    expect(screen).toHavePathname('/scene/taxi-ride');
  });

  it('is not drawn under the same scene opened from the day list', async () => {
    await leaveRideScene();
    await tapControl('Pause');
    await tapControl('Day list');
    await tapControl(new RegExp(`^${getScene('taxi-ride').title}, `));
    expect(screen).toHavePathname('/scene/taxi-ride');
    expect(await countFrames(1000)).toBe(0);
  });
});
