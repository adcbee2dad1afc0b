import { SOUND_FILES, type Sound } from './sound-files';

const buffers = new Map<string, AudioBuffer>();
let audio: AudioContext | undefined;

/** A browser lets sound start, or start again after a pause, only during a tap or a key. */
export function prepareSounds(): void {
  for (const gesture of ['click', 'keydown']) window.addEventListener(gesture, wake, true);
}

function wake(): void {
  audio ??= load(new AudioContext());
  if (audio.state !== 'running') audio.resume().catch(console.error);
}

function load(context: AudioContext): AudioContext {
  for (const [sound, address] of Object.entries(SOUND_FILES)) {
    fetch(String(address))
      .then((response) => response.arrayBuffer())
      .then((bytes) => context.decodeAudioData(bytes))
      .then((buffer) => buffers.set(sound, buffer))
      .catch(console.error);
  }
  return context;
}

export function playSound(sound: Sound): void {
  const buffer = buffers.get(sound);
  if (!audio || !buffer) return;
  const source = new AudioBufferSourceNode(audio, { buffer });
  source.connect(audio.destination);
  source.start();
}
