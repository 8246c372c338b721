// For plain modules and TypeScript, which esbuild compiles in a fraction of Babel's time.
const { transformSync } = require('esbuild');

module.exports = {
  process: (source, file) =>
    transformSync(source, {
      loader: /\.(tsx?)$/.exec(file)?.[1] ?? 'jsx',
      jsx: 'automatic',
      format: 'cjs',
      sourcefile: file,
      sourcemap: !file.includes('node_modules'),
    }),
};
