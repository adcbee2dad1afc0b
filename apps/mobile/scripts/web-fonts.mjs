import { mkdirSync, readdirSync, readFileSync, writeFileSync } from 'node:fs';
import { createRequire } from 'node:module';
import { dirname, join } from 'node:path';

import subsetFont from 'subset-font';

import { APP_FOLDER } from './expo.mjs';

const require = createRequire(import.meta.url);
const folderOf = (name) => dirname(require.resolve(`${name}/package.json`));
const VENDOR = join(folderOf('@expo/vector-icons'), 'build/vendor/react-native-vector-icons');
const SOURCES = [join(APP_FOLDER, 'src'), join(folderOf('react-native-paper'), 'src')];

function quotedWordsIn(folder) {
  return readdirSync(folder, { recursive: true })
    .filter((path) => /\.tsx?$/.test(path))
    .flatMap((path) => readFileSync(join(folder, path), 'utf8').match(/(?<=['"])[\w-]+(?=['"])/g));
}

/** Cuts the icon font and its list of names down to the icons that the source names in quotes. */
async function writeIconsInUse(folder) {
  const words = new Set(SOURCES.flatMap(quotedWordsIn));
  const glyphs = Object.entries(require(join(VENDOR, 'glyphmaps/MaterialCommunityIcons.json')));
  const used = glyphs.filter(([name]) => words.has(name));
  const font = await subsetFont(
    readFileSync(join(VENDOR, 'Fonts/MaterialCommunityIcons.ttf')),
    String.fromCodePoint(...used.map(([, codePoint]) => codePoint)),
  );
  writeFileSync(join(folder, 'MaterialCommunityIcons.ttf'), font);
  writeFileSync(
    join(folder, 'MaterialCommunityIcons.json'),
    JSON.stringify(Object.fromEntries(used)),
  );
}

/** Two thirds of Poppins is Devanagari, which a browser can draw in a font of its own. */
async function writeLatinPoppins(folder) {
  const codePoints = Array.from({ length: 0x2600 }, (_, codePoint) => codePoint);
  const latin = String.fromCodePoint(
    ...codePoints.filter((code) => code < 0x900 || code >= 0x1e00),
  );
  for (const weight of ['400Regular', '500Medium', '600SemiBold']) {
    const name = `Poppins_${weight}.ttf`;
    const whole = readFileSync(join(folderOf('@expo-google-fonts/poppins'), weight, name));
    writeFileSync(join(folder, name), await subsetFont(whole, latin));
  }
}

/** Writes small copies of the fonts, which metro.config.js takes in the place of the whole ones. */
export async function writeWebFonts(folder) {
  mkdirSync(folder, { recursive: true });
  await writeIconsInUse(folder);
  await writeLatinPoppins(folder);
}
