const assert = require('node:assert/strict');
const { readFileSync, readdirSync, statSync } = require('node:fs');
const path = require('node:path');
const { dependencies } = require('../package.json');

const MAX_BUNDLE_BYTES = 5_000_000;
const DEVELOPMENT_PATH_PATTERN =
  /^(benchmarks|dev|e2e|server|test-utils)\/|^node_modules\/@?tesseract/;
const [outputDirectory] = process.argv.slice(2);

function readOutputJson(fileName) {
  return JSON.parse(readFileSync(path.join(outputDirectory, fileName), 'utf8'));
}

function hasNativeCode(packageName) {
  return readdirSync(path.join('node_modules', packageName)).some(fileName =>
    fileName.endsWith('.podspec'),
  );
}

const linkedPackages = readOutputJson('autolinking.json').dependencies;
const nativePackageNames = Object.keys(dependencies).filter(
  name => name !== 'react-native' && hasNativeCode(name),
);

// The package's patch replaces these pods, which have no arm64 simulator slice, with Vision.
assert.doesNotMatch(
  readFileSync(
    linkedPackages['@react-native-ml-kit/text-recognition'].platforms.ios
      .podspecPath,
    'utf8',
  ),
  /GoogleMLKit/,
);

for (const platform of ['ios', 'android']) {
  const unlinkedPackageNames = nativePackageNames.filter(
    name => !linkedPackages[name]?.platforms[platform],
  );
  const developmentPaths = readOutputJson(`${platform}.js.map`)
    .sources.map(sourcePath => path.relative('.', sourcePath))
    .filter(sourcePath => DEVELOPMENT_PATH_PATTERN.test(sourcePath));
  const byteCount = statSync(path.join(outputDirectory, `${platform}.js`)).size;

  assert.deepEqual(unlinkedPackageNames, []);
  assert.deepEqual(developmentPaths, []);
  assert(
    byteCount <= MAX_BUNDLE_BYTES,
    `${platform} bundle has ${byteCount} bytes, limit ${MAX_BUNDLE_BYTES}`,
  );
  console.log(
    `${platform}: ${nativePackageNames.length} linked packages, ${byteCount} bytes of JavaScript`,
  );
}
