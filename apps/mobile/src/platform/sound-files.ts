import saved from '../../assets/saved.wav';
import stopped from '../../assets/stopped.wav';

/** Made by scripts/make-sounds.mjs. */
export const SOUND_FILES = { saved, stopped };

export type Sound = keyof typeof SOUND_FILES;
