import { createAudioPlayer, setAudioModeAsync, type AudioPlayer } from 'expo-audio';

import { SOUND_FILES, type Sound } from './sound-files';

let players: Record<Sound, AudioPlayer> | undefined;

/** Loads the sounds, so that the first is not late. */
export function prepareSounds(): void {
  if (players) return;
  players = {
    saved: createAudioPlayer(SOUND_FILES.saved),
    stopped: createAudioPlayer(SOUND_FILES.stopped),
  };
  // A stop must be heard with the ringer off, and over whatever else is playing.
  setAudioModeAsync({ playsInSilentMode: true, interruptionMode: 'mixWithOthers' }).catch(
    console.error,
  );
}

export function playSound(sound: Sound): void {
  const player = players?.[sound];
  player
    ?.seekTo(0)
    .then(() => player.play())
    .catch(console.error);
}
