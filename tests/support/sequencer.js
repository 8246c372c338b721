// One worker compiles the screens while the other runs what needs none. Side by side, each would compile them all.
const Sequencer = require('@jest/test-sequencer').default;
const partition = require('lodash/partition');

module.exports = class extends Sequencer {
  sort(tests) {
    const [rendering, plain] = partition(super.sort(tests), ({ path }) =>
      /tests.(screens|device)\b/.test(path),
    );
    return [...rendering.slice(0, 1), ...plain, ...rendering.slice(1)];
  }
};
