// Compiles the iOS and Android bundles, which catches what only a browser accepts, and holds their size.
const fs = require('node:fs');
const path = require('node:path');

const { installPackages } = require('./install');
const { inProject, runExpo } = require('./tools');

const OUTPUT = inProject('.cache', 'phones');
const ANDROID_LIMIT_MB = 7.5;

/** @param {Iterable<string>} files @returns {number} */
const megabytes = (files) =>
  [...files].reduce((sum, file) => sum + fs.statSync(path.join(OUTPUT, file)).size, 0) / 1e6;

installPackages();
runExpo(['export', '--platform', 'ios', '--platform', 'android', '--output-dir', OUTPUT], { quiet: true });

const { fileMetadata } = require(path.join(OUTPUT, 'metadata.json'));
for (const [platform, { bundle, assets }] of Object.entries(fileMetadata)) {
  const code = megabytes([bundle]);
  const total = code + megabytes(new Set(assets.map((asset) => asset.path)));
  console.log(
    `${platform}: ${total.toFixed(2)} MB with assets, of which the bundle is ${code.toFixed(2)} MB`,
  );
  if (platform === 'android' && total > ANDROID_LIMIT_MB) {
    console.error(`That is over the limit of ${ANDROID_LIMIT_MB} MB.`);
    process.exitCode = 1;
  }
}
