import { spawnSync } from 'node:child_process';
import { readdirSync } from 'node:fs';

test('src holds three folders, and src/api no loose file but its services', () => {
  expect(readdirSync('src')).toEqual(['api', 'screens', 'state']);
  expect(readdirSync('src/api').filter((name) => name.includes('.'))).toEqual(['services.ts']);
});

/** The imports that ESLint would refuse in a file at that path. */
function refusedIn(file, sources) {
  const input = sources.map((source, i) => `export * as part${i} from '${source}';\n`).join('');
  const args = ['node_modules/eslint/bin/eslint.js', '--stdin', '--stdin-filename', file, '--format', 'json'];
  // The rule on circles reads the file from the disk, where it need not be.
  const { stdout } = spawnSync(process.execPath, [...args, '--rule', 'import/no-cycle: off'], { input });
  const refused = JSON.parse(stdout)[0].messages.filter(({ ruleId }) => /restricted/.test(ruleId));
  return [...new Set(refused.map(({ line }) => sources[line - 1]))];
}

test('the rules on imports bind a folder that does not exist yet', () => {
  const sources = [
    '../device/network',
    '../petroleum/tables',
    '../../state/store',
    '../../screens/Home',
    'react',
  ];
  expect(refusedIn('src/api/newJob/rules.ts', [...sources, '../petroleum'])).toEqual(sources);
});

test('and refuse an import that points upwards', () => {
  expect(refusedIn('src/api/measure/units.ts', ['../records/search', './density'])).toEqual([
    '../records/search',
  ]);
});
