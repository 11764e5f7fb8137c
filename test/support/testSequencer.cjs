const { default: DefaultSequencer } = require('@jest/test-sequencer');

// Without cached timings Jest orders by file size, which leaves short, slow files to run alone at the end.
const START_ORDER = [
  // One screen test fills Babel's cache, so that several workers do not compile React Native at once.
  /test\/screens\/tastes/,
  /test\/(db|server)\//,
  /\.tsx$/,
];

function getStartRank(test) {
  const index = START_ORDER.findIndex((pattern) => pattern.test(test.path));
  return index === -1 ? START_ORDER.length : index;
}

module.exports = class extends DefaultSequencer {
  sort(tests) {
    return super.sort(tests).sort((left, right) => getStartRank(left) - getStartRank(right));
  }
};
