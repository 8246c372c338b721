// Exports the app: `node scripts/export.mjs web android ios`. The web build goes to dist/, the others to build/phones/.
// A flag such as --no-minify goes to the web export.
import partition from 'lodash/partition.js';
import { execSync } from 'node:child_process';
import { readdirSync, readFileSync, statSync } from 'node:fs';
import path from 'node:path';
import { hasHermes } from './hermes.mjs';

const MAX_PHONE_BYTES = 7_000_000;

function exportTo(folder, platforms, ...flags) {
  const options = [...platforms.map((platform) => `-p ${platform}`), `--output-dir ${folder}`, ...flags];
  // Each of Metro's workers loads and warms up Babel for itself, so more would cost more than they save.
  execSync(`npx expo export --max-workers ${platforms.length} ${options.join(' ')}`, {
    stdio: ['ignore', 'ignore', 'inherit'],
    env: { ...process.env, EXPO_OFFLINE: '1', EXPO_NO_TELEMETRY: '1' },
  });
}

function reportBytes(platform, folder, names) {
  const files = [...new Set(names)].map((name) => statSync(path.join(folder, name)));
  const bytes = files.reduce((sum, file) => sum + (file.isFile() ? file.size : 0), 0);
  console.log(`${platform}: ${(bytes / 1e6).toFixed(2)} MB with assets, in ${folder}`);
  return bytes;
}

function exportWeb(flags) {
  exportTo('dist', ['web'], ...flags);
  reportBytes('web', 'dist', readdirSync('dist', { recursive: true }));
}

function exportPhones(platforms) {
  const folder = path.join('build', 'phones');
  exportTo(folder, platforms, hasHermes ? '' : '--no-bytecode');
  const { fileMetadata } = JSON.parse(readFileSync(path.join(folder, 'metadata.json')));
  for (const platform of platforms) {
    const { bundle, assets } = fileMetadata[platform];
    const bytes = reportBytes(platform, folder, [bundle, ...assets.map((asset) => asset.path)]);
    if (bytes > MAX_PHONE_BYTES) throw new Error(`The ${platform} bundle is over 7 MB`);
  }
}

const [flags, platforms] = partition(process.argv.slice(2), (word) => word.startsWith('--'));
const phones = platforms.filter((platform) => platform !== 'web');
if (platforms.includes('web')) exportWeb(flags);
if (phones.length > 0) exportPhones(phones);
