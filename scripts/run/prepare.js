// npm runs this when it packs the project or installs it from git, and both need dist/.
// It also runs after a plain install in a clone, which needs only the patches.
const path = require('node:path');

const { build } = require('./build');
const { applyPatches } = require('./install');
const { inProject } = require('./tools');

const isGlobal = process.env.npm_config_global === 'true';

// To prepare a git URL for a global install, npm links its temporary clone over the folder that it is
// filling. Minutes later that ends in an obscure error, or in a command that points nowhere.
if (isGlobal && process.env._PACOTE_NO_PREPARE_) {
  console.error(`npm cannot install this globally straight from git. Leave out --global, or run:
  npm pack <the git URL>
  npm install --global ./builder-invoicing-*.tgz`);
  process.exit(1);
}

const isInstallInClone =
  ['ci', 'install'].includes(process.env.npm_command) &&
  !isGlobal &&
  path.relative(process.env.INIT_CWD ?? '', inProject()) === '';

if (isInstallInClone) applyPatches();
else build();
