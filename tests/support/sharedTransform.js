// Babel, for what compiles alike on both phones. Jest's own cache is for one preset, and would compile it twice.
const { createTransformer } = require('babel-jest');
const { existsSync, readFileSync, renameSync, writeFileSync } = require('node:fs');
const path = require('node:path');

module.exports.createTransformer = (babelOptions) => {
  const babel = createTransformer(babelOptions);
  return {
    // Jest's default key would outlive a change to babel.config.js.
    getCacheKey: babel.getCacheKey,
    process(source, file, options) {
      const key = babel.getCacheKey(source, file, { ...options, configString: '' });
      const cached = path.join(options.config.cacheDirectory, `both-presets-${key}`);
      if (!existsSync(cached)) {
        // Another worker must not read half a file.
        writeFileSync(cached + process.pid, JSON.stringify(babel.process(source, file, options)));
        renameSync(cached + process.pid, cached);
      }
      return JSON.parse(readFileSync(cached, 'utf8'));
    },
  };
};
