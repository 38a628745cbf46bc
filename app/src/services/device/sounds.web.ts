import { SOUND_FILES, type SoundName } from './soundFiles';
import type * as Phone from './sounds';

let context: AudioContext | undefined;
const buffers: Partial<Record<SoundName, AudioBuffer>> = {};

const resume = (): void => void audio().resume();

const audio = (): AudioContext => {
  if (context) return context;
  // Safari lets a context start only inside a gesture, and stops it again after a call or a lock, so every gesture tries.
  for (const gesture of ['click', 'keydown']) document.addEventListener(gesture, resume, { capture: true });
  // In silent mode, iOS mutes Web Audio of any other type.
  if ('audioSession' in navigator) Object.assign(navigator.audioSession as object, { type: 'playback' });
  context = new AudioContext();
  return context;
};

const load = async (name: SoundName): Promise<AudioBuffer> => {
  const response = await fetch(String(SOUND_FILES[name]));
  return audio().decodeAudioData(await response.arrayBuffer());
};

const play = async (name: SoundName): Promise<void> => {
  const buffer = (buffers[name] ??= await load(name));
  // A suspended context would keep the sound, and play all that it kept at the first touch.
  if (!soundPermission.isGranted()) return;
  const source = new AudioBufferSourceNode(audio(), { buffer });
  source.connect(audio().destination);
  source.start();
};

export const playSound: typeof Phone.playSound = name => void play(name).catch(() => undefined);

export const soundPermission: Phone.SoundPermission = {
  isGranted: () => audio().state === 'running',
  subscribe: listener => {
    audio().addEventListener('statechange', listener);
    return () => audio().removeEventListener('statechange', listener);
  },
  request: resume,
};
