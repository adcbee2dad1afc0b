// Writes the chute's two sounds into assets/. Run it again after changing a tone.
import { writeFileSync } from 'node:fs';
import { join } from 'node:path';

import { APP_FOLDER } from './expo.mjs';

const SAMPLES_PER_SECOND = 11_025;
const FADE_SECONDS = 0.005;

const sine = (phase) => Math.sin(2 * Math.PI * phase);
const harsh = (phase) => Math.sign(sine(phase));

/** One short bright rise, against three long harsh blasts: told apart over a hydraulic pump. */
const SOUNDS = {
  saved: [tone(sine, 1568, 0.06), tone(sine, 2093, 0.1)],
  stopped: [620, 0, 620, 0, 440].map((hertz) => tone(harsh, hertz, hertz === 0 ? 0.07 : 0.22)),
};

function tone(wave, hertz, seconds) {
  return Array.from({ length: Math.round(seconds * SAMPLES_PER_SECOND) }, (_, sample) => {
    const time = sample / SAMPLES_PER_SECOND;
    return wave(hertz * time) * Math.min(1, time / FADE_SECONDS, (seconds - time) / FADE_SECONDS);
  });
}

/** Mono, 8-bit PCM. */
function wav(samples) {
  const header = Buffer.alloc(44);
  header.write('RIFF', 0);
  header.writeUInt32LE(36 + samples.length, 4);
  header.write('WAVEfmt ', 8);
  header.writeUInt32LE(16, 16);
  header.writeUInt16LE(1, 20);
  header.writeUInt16LE(1, 22);
  header.writeUInt32LE(SAMPLES_PER_SECOND, 24);
  header.writeUInt32LE(SAMPLES_PER_SECOND, 28);
  header.writeUInt16LE(1, 32);
  header.writeUInt16LE(8, 34);
  header.write('data', 36);
  header.writeUInt32LE(samples.length, 40);
  return Buffer.concat([header, Buffer.from(samples.map((level) => 128 + level * 120))]);
}

for (const [name, tones] of Object.entries(SOUNDS)) {
  writeFileSync(join(APP_FOLDER, 'assets', `${name}.wav`), wav(tones.flat()));
}
