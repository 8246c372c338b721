// Cuts the icon font down to the icons that the screens name: whole, it is a fifth of a phone's bundle.
// With --check, it only fails if one is missing.
import { readdirSync, readFileSync, writeFileSync } from 'node:fs';
import path from 'node:path';
import subsetFont from 'subset-font';

const VENDOR = 'node_modules/@expo/vector-icons/build/vendor/react-native-vector-icons';
const SCREENS = 'src/screens';
const GLYPHS = 'assets/icons.json';

const all = JSON.parse(readFileSync(`${VENDOR}/glyphmaps/MaterialCommunityIcons.json`));
// Any string that is an icon's name counts, which takes a few too many and misses none.
const names = readdirSync(SCREENS, { recursive: true })
  .filter((file) => /\.tsx?$/.test(file))
  .flatMap((file) => readFileSync(path.join(SCREENS, file), 'utf8').match(/(?<=['"])[a-z-]+(?=['"])/g) ?? [])
  .filter((name) => Object.hasOwn(all, name));
const used = Object.fromEntries(names.sort().map((name) => [name, all[name]]));

if (process.argv.includes('--check')) {
  const held = JSON.parse(readFileSync(GLYPHS));
  const missing = Object.keys(used).filter((name) => held[name] !== used[name]);
  if (missing.length > 0)
    throw new Error(`The icon font lacks ${missing.join(', ')}: run \`npm run icons\`.`);
} else {
  const font = readFileSync(`${VENDOR}/Fonts/MaterialCommunityIcons.ttf`);
  writeFileSync('assets/icons.ttf', await subsetFont(font, String.fromCodePoint(...Object.values(used))));
  writeFileSync(GLYPHS, `${JSON.stringify(used, null, 2)}\n`);
}
