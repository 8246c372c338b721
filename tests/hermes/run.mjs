import { hasHermes, runOnHermes } from '../../scripts/hermes.mjs';

if (hasHermes) {
  for (const file of ['tests/hermes/exact.js', 'tests/hermes/tankImport.js']) {
    const output = runOnHermes(file);
    console.log(output);
    if (!/ passed, 0 failed/.test(output)) process.exit(1);
  }
} else {
  console.warn('SKIPPED: Hermes has no build for Linux on this processor.');
}
