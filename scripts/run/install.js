// Installs what a fresh clone lacks, with nothing but the package registry in reach.
const fs = require('node:fs');
const path = require('node:path');

const { inProject, runNode } = require('./tools');

/** @param {string} folder @param {string[]} args @param {object} env */
function runNpm(folder, args, env = {}) {
  if (!process.env.npm_execpath) throw new Error('Run this through npm, as in: npm start');
  // An outer `npm install --global` or `npm pack --dry-run` hands its settings down to this one.
  const here = ['--global=false', '--dry-run=false', '--loglevel=warn', '--prefix', folder];
  runNode([process.env.npm_execpath, ...args, ...here], { env, quiet: true });
}

/** @param {...string} steps @returns {boolean} */
const isInstalled = (...steps) => fs.existsSync(inProject('node_modules', ...steps));

/** Applies each file in patches/ that has not been applied. It fails if one no longer fits its library. */
function applyPatches() {
  runNode([inProject('node_modules', 'patch-package'), '--error-on-fail', '--error-on-warn'], {
    quiet: true,
  });
}

function installPackages() {
  const { dependencies, devDependencies } = require(inProject('package.json'));
  const names = Object.keys({ ...dependencies, ...devDependencies });
  // npm writes its own lock file last, so an install that was cut short has none.
  if (!isInstalled('.package-lock.json') || !names.every((name) => isInstalled(name, 'package.json'))) {
    console.error('Installing packages. This takes a minute or two, once…');
    runNpm(inProject(), ['ci', '--include=dev', '--ignore-scripts', '--no-audit', '--no-fund']);
  }
  applyPatches();
}

/** Only the checks use this SQLite. It is set up apart, so that running the app never needs a compiler. */
function installTestDatabase() {
  if (isInstalled('better-sqlite3', 'build', 'Release', 'better_sqlite3.node')) return;

  console.error('Setting up SQLite for the tests. If it cannot be downloaded, it is compiled as C++, once…');
  // Compiling would otherwise download the headers that Node already has beside it.
  const nodeFolder = path.dirname(path.dirname(fs.realpathSync(process.execPath)));
  const hasHeaders = fs.existsSync(path.join(nodeFolder, 'include', 'node', 'node.h'));
  const env = { JOBS: 'max', ...(hasHeaders && { npm_config_nodedir: nodeFolder }) };
  runNpm(inProject('node_modules', 'better-sqlite3'), ['run', 'install'], env);
}

if (require.main === module) {
  installPackages();
  if (!process.argv.includes('--packages-only')) installTestDatabase();
}

module.exports = { applyPatches, installPackages };
