import { fireEvent, screen } from 'expo-router/testing-library';
import { AccessibilityInfo } from 'react-native';

import { createObservable } from '@/services/observable';
import { catalog, createProgressAfter, getScene } from '@/test/catalog';
import { getControl, renderApp, tapControl } from '@/test/render-app';
import { createProgressAt, createProgressAtLine } from '@/test/scene-progress';

const { cultureCard, panels } = catalog.journeyByParishId.get('portland');

const renderCultureCard = (parishId, options?) =>
  renderApp(`/scene/${parishId}`, {
    progress: createProgressAt(getScene(parishId), { stage: 'cultureCard' }),
    ...options,
  });

it('resumes on the panel of the saved line', async () => {
  await renderApp('/scene/portland', {
    progress: createProgressAtLine(getScene('portland'), catalog.lineById.get(panels[1].lineId)),
  });
  expect(screen.getByLabelText(panels[1].description)).toBeOnTheScreen();
});

it('keeps the covered map from announcing the parish’s new state', async () => {
  await renderApp('/map');
  fireEvent(screen.getByTestId('island-map'), 'layout', { nativeEvent: { layout: { width: 390, height: 560 } } });
  await tapControl('Portland, not started');
  await tapControl('Go');
  AccessibilityInfo.announceForAccessibility.mockClear();
  await tapControl('Start');
  expect(AccessibilityInfo.announceForAccessibility).not.toHaveBeenCalledWith(expect.stringContaining('In progress'));
});

describe('Source', () => {
  it('opens the card’s URL', async () => {
    const { links } = await renderCultureCard('portland');
    await tapControl('Source');
    expect(links.openWebPage.mock.calls).toEqual([[cultureCard.sourceUrl]]);
  });

  it('opens nothing offline', async () => {
    const { links } = await renderCultureCard('portland', { isOnline: createObservable(false) });
    await tapControl('Source');
    expect(links.openWebPage).not.toHaveBeenCalled();
  });

  it('shows "Needs a connection" when the link cannot open', async () => {
    const { links } = await renderCultureCard('portland');
    links.openWebPage.mockRejectedValue(new Error('No browser'));
    await tapControl('Source');
    expect(screen.getByText('Needs a connection')).toBeOnTheScreen();
  });
});

it.each([
  ['portland', 1],
  ['st-thomas', 0],
  ['st-james', 0],
  ['st-elizabeth', 0],
])('gives the %s stamp %i bursts of confetti', async (parishId, expectedCount) => {
  await renderCultureCard(parishId);
  await tapControl('Collect stamp');
  expect(screen.queryAllByTestId('confetti')).toHaveLength(expectedCount);
});

describe('the Passport', () => {
  const progress = createProgressAfter([getScene('portland')]);

  it('lists all 48 stamps, dated or not yet earned', async () => {
    await renderApp('/passport', { progress });
    expect([screen.getAllByText('11 Jan 2027').length, screen.getAllByText('Not yet earned').length]).toEqual([1, 47]);
  });

  it('offers to play a stamp’s scene again', async () => {
    await renderApp('/passport', { progress });
    await tapControl('Portland, 11 Jan 2027');
    expect(getControl('Play again')).toBeOnTheScreen();
  });
});
