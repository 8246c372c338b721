// For libraries that are plain modules or TypeScript, which esbuild compiles in a fraction of Babel's time.
const { transformSync } = require('esbuild');

module.exports = {
  process: (source, file) =>
    transformSync(source, {
      loader: /\.(tsx?)$/.exec(file)?.[1] ?? 'jsx',
      jsx: 'automatic',
      format: 'cjs',
    }),
};
