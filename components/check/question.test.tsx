import { act, screen } from 'expo-router/testing-library';
import { AccessibilityInfo } from 'react-native';

import { createObservable } from '@/services/observable';
import { catalog, getCheckOption } from '@/test/catalog';
import { advanceTime, chooseAnswer, createRecordedPack, getControl, renderApp, tapControl } from '@/test/render-app';
import { createProgressAtCheck } from '@/test/scene-progress';

import { PromptFigure } from './PromptFigure';

const findCheck = (type) => catalog.checks.find((check) => check.type === type);
const renderCheck = (check, options?) =>
  renderApp(`/scene/${check.sceneId}`, { progress: createProgressAtCheck(check), ...options });

describe.each(['meaning', 'response', 'listening'])('a %s check', (type) => {
  const check = findCheck(type);

  it('marks the correct answer after a wrong one', async () => {
    await renderCheck(check);
    await chooseAnswer(getCheckOption(check.id, false));
    expect(screen.getByText('Not quite')).toBeOnTheScreen();
    expect(getControl(`${getCheckOption(check.id, true)}, Correct`, 'radio')).toBeOnTheScreen();
  });

  it('shows the review badge', async () => {
    await renderCheck(check, { bundledPack: createRecordedPack() });
    expect(screen.getByText('Patwa under review')).toBeOnTheScreen();
  });
});

describe('the speaker beside the prompt', () => {
  const check = findCheck('meaning');
  const findPortraits = () => screen.UNSAFE_queryAllByType(PromptFigure);

  it('is drawn at the default font scale', async () => {
    await renderCheck(check);
    expect(findPortraits()).toHaveLength(1);
  });

  it('is left out once the font scale becomes large', async () => {
    const { fontScale } = await renderCheck(check);
    act(() => fontScale.setValue(2));
    expect(findPortraits()).toHaveLength(0);
  });
});

describe('answering', () => {
  const check = findCheck('meaning');

  it('cannot be checked before an option is chosen', async () => {
    await renderCheck(check);
    expect(getControl('Check')).toBeDisabled();
  });

  it('gives a haptic signal', async () => {
    const { haptics } = await renderCheck(check);
    await chooseAnswer(getCheckOption(check.id, true));
    expect(haptics.signalAnswer.mock.calls).toEqual([[true]]);
  });

  it('announces the feedback', async () => {
    await renderCheck(check);
    await chooseAnswer(getCheckOption(check.id, true));
    expect(AccessibilityInfo.announceForAccessibility).toHaveBeenLastCalledWith(
      expect.stringContaining(check.explanation),
    );
  });
});

describe('the words of a listening check', () => {
  const check = findCheck('listening');
  const phrase = catalog.phraseById.get(check.promptPhraseId);
  const queryWords = () => screen.queryByText(phrase.patwa);

  async function renderRecordedCheck(options?) {
    const { audioOutput } = await renderCheck(check, { bundledPack: createRecordedPack(), ...options });
    return (event) =>
      act(() => audioOutput.players.findLast((player) => player.source.uri.includes(phrase.id)).emit(event));
  }

  it('stay hidden while the clip plays', async () => {
    (await renderRecordedCheck())('playing');
    await advanceTime(3000);
    expect(queryWords()).toBeNull();
  });

  it('show on "Show words"', async () => {
    await renderRecordedCheck();
    await tapControl('Show words');
    expect(queryWords()).toBeOnTheScreen();
  });

  it('show when the phone is muted during the check', async () => {
    const isMuted = createObservable(false);
    await renderRecordedCheck({ isMuted });
    act(() => isMuted.setValue(true));
    expect(queryWords()).toBeOnTheScreen();
  });

  it('show at voice volume 0', async () => {
    await renderRecordedCheck({ settings: { voiceVol: 0 } });
    expect(queryWords()).toBeOnTheScreen();
  });

  it('show when the clip fails', async () => {
    (await renderRecordedCheck())('failed');
    expect(queryWords()).toBeOnTheScreen();
  });

  it('show when the clip has not started within 2 s', async () => {
    await renderRecordedCheck();
    await advanceTime(2000);
    expect(queryWords()).toBeOnTheScreen();
  });

  it('show under a title that asks to read when there is no recording', async () => {
    await renderCheck(check);
    expect(queryWords()).toBeOnTheScreen();
    expect(screen.getByText('Read it. What does it mean?')).toBeOnTheScreen();
  });
});
