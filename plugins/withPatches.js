const { withDangerousMod } = require('expo/config-plugins');

const { applyPatches } = require('../scripts/run/install');

/** For Expo's own commands, run straight after an install with --ignore-scripts. */
module.exports = function withPatches(config) {
  const patch = (mod) => {
    applyPatches();
    return mod;
  };
  return withDangerousMod(withDangerousMod(config, ['android', patch]), ['ios', patch]);
};
