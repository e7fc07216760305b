import { EFFECT_ASSETS, MUSIC_ASSETS, TRAFFIC_ASSET } from '@/constants/sounds';
import { createFakeAudioOutput } from '@/test/fake-audio-output';

import { Mixer } from './mixer';

const CONFIGURATION = {
  musicVolume: 0.8,
  voiceVolume: 1,
  effectsVolume: 0.5,
  isForeground: true,
  resolveAsset: (assetKey) => (assetKey === 'missing' ? undefined : assetKey),
};

function createMixer(overrides = {}) {
  const output = createFakeAudioOutput();
  const mixer = new Mixer(output);
  const configureMixer = (changes) => mixer.configure({ ...CONFIGURATION, ...changes });
  configureMixer(overrides);
  mixer.setSoundscape({ music: 'home' });
  const startVoice = (assetKey) => {
    mixer.playVoice(assetKey);
    output.findPlayer(assetKey).emit('playing');
    return output.findPlayer(assetKey);
  };
  return {
    output,
    mixer,
    configureMixer,
    startVoice,
    getMusicVolume: () => output.findPlayer(MUSIC_ASSETS.home).volume,
  };
}

beforeEach(() => jest.useFakeTimers());

describe('voices', () => {
  it('plays only line 2 when it follows a line 1 that is still loading', () => {
    const { output, mixer, startVoice } = createMixer();
    mixer.playVoice('line-1');
    startVoice('line-2');
    expect(output.getPlayingSources()).toEqual([MUSIC_ASSETS.home, 'line-2']);
  });

  it('does not stop a later clip through an earlier clip’s stop function', () => {
    const { mixer, startVoice } = createMixer();
    const stopFirstClip = mixer.playVoice('line-1');
    const secondVoice = startVoice('line-2');
    stopFirstClip();
    expect(secondVoice.isPlaying).toBe(true);
  });

  it('keeps a bounded number of players through 100 clips and footsteps', () => {
    const { output, mixer, startVoice } = createMixer();
    for (let index = 1; index <= 100; index++) {
      startVoice(`line-${index}`);
      mixer.playEffect('leftFootstep');
    }
    expect(output.getLivePlayers().map(({ source }) => source)).toEqual([
      MUSIC_ASSETS.home,
      EFFECT_ASSETS.leftFootstep,
      'line-100',
    ]);
  });

  it('reports a missing clip as a failure', () => {
    const onFailure = jest.fn();
    createMixer().mixer.playVoice('missing', { onFailure });
    expect(onFailure).toHaveBeenCalledTimes(1);
  });

  it('reports a clip that has not started within 2 s as a failure', () => {
    const onFailure = jest.fn();
    createMixer().mixer.playVoice('line-1', { onFailure });
    jest.advanceTimersByTime(2000);
    expect(onFailure).toHaveBeenCalledTimes(1);
  });

  it('lets a clip that has started play beyond 2 s', () => {
    const voice = createMixer().startVoice('line-1');
    jest.advanceTimersByTime(5000);
    expect(voice.isPlaying).toBe(true);
  });
});

describe('ducking', () => {
  it('lowers the music to 30% under a voice', () => {
    const { startVoice, getMusicVolume } = createMixer();
    startVoice('line-1');
    expect(getMusicVolume()).toBeCloseTo(0.24);
  });

  it.each([
    [250, 0.52],
    [500, 0.8],
  ])('has restored the music %i ms after the voice to %f', (elapsedMs, expectedVolume) => {
    const { startVoice, getMusicVolume } = createMixer();
    startVoice('line-1').emit('finished');
    jest.advanceTimersByTime(elapsedMs);
    expect(getMusicVolume()).toBeCloseTo(expectedVolume);
  });

  it('restores the music after a line that replaced one still loading', () => {
    const { mixer, startVoice, getMusicVolume } = createMixer();
    mixer.playVoice('line-1');
    startVoice('line-2').emit('finished');
    jest.advanceTimersByTime(800);
    expect(getMusicVolume()).toBe(0.8);
  });

  it('restores the music when a call pauses the voice without finishing it', () => {
    const { startVoice, getMusicVolume } = createMixer();
    startVoice('line-1').emit('paused');
    jest.advanceTimersByTime(500);
    expect(getMusicVolume()).toBe(0.8);
  });
});

describe('in the background', () => {
  it('is silent', () => {
    const { output, mixer, configureMixer, startVoice } = createMixer();
    startVoice('line-1');
    configureMixer({ isForeground: false });
    mixer.playEffect('stamp');
    expect(output.getPlayingSources()).toEqual([]);
  });

  it('returns with the music playing at its set volume', () => {
    const { output, configureMixer, startVoice } = createMixer();
    startVoice('line-1');
    configureMixer({ isForeground: false });
    configureMixer({ isForeground: true });
    jest.advanceTimersByTime(500);
    expect(output.findPlayer(MUSIC_ASSETS.home)).toMatchObject({ isPlaying: true, volume: 0.8 });
  });
});

describe('during a call', () => {
  function createInterruptedMixer() {
    const context = createMixer();
    const music = context.output.findPlayer(MUSIC_ASSETS.home);
    music.emit('playing');
    music.pause();
    music.emit('paused');
    return { ...context, music };
  }

  it('starts no footstep or traffic', () => {
    const { output, mixer } = createInterruptedMixer();
    mixer.playEffect('leftFootstep');
    mixer.setTrafficLevel(1);
    expect(output.getPlayingSources()).toEqual([]);
  });

  it('starts the traffic when the system resumes the music', () => {
    const { output, mixer, music } = createInterruptedMixer();
    mixer.setTrafficLevel(1);
    music.emit('playing');
    expect(output.getPlayingSources()).toContain(TRAFFIC_ASSET);
  });

  it('recovers on a return to the foreground if the system never resumes the music', () => {
    const { output, mixer, configureMixer } = createInterruptedMixer();
    configureMixer({ isForeground: false });
    configureMixer({ isForeground: true });
    mixer.playEffect('leftFootstep');
    expect(output.getPlayingSources()).toEqual([MUSIC_ASSETS.home, EFFECT_ASSETS.leftFootstep]);
  });
});

describe('volumes', () => {
  it('applies all three to what is already playing', () => {
    const { output, mixer, configureMixer } = createMixer();
    mixer.setTrafficLevel(0.5);
    mixer.playVoice('line-1');
    configureMixer({ musicVolume: 0.1, voiceVolume: 0.2, effectsVolume: 0.6 });
    expect([MUSIC_ASSETS.home, 'line-1', TRAFFIC_ASSET].map((source) => output.findPlayer(source).volume)).toEqual([
      0.1, 0.2, 0.3,
    ]);
  });

  it('leaves other apps’ audio playing at music volume 0', () => {
    const { output } = createMixer({ musicVolume: 0 });
    expect([output.isExclusive, output.players]).toEqual([false, []]);
  });

  it('takes audio focus when the music is turned up', () => {
    const { output, configureMixer } = createMixer({ musicVolume: 0 });
    configureMixer({ musicVolume: 0.1 });
    expect(output.isExclusive).toBe(true);
  });
});
