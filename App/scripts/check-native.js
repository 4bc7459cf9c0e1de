// Checks what can be checked of the phone builds without their SDKs.
const assert = require('node:assert/strict');
const { execFileSync } = require('node:child_process');
const fs = require('node:fs');
const os = require('node:os');
const path = require('node:path');

const app = path.join(__dirname, '..');
const scratch = fs.mkdtempSync(path.join(os.tmpdir(), 'haulbook-native-'));
process.on('exit', () => fs.rmSync(scratch, { recursive: true }));

const PLATFORMS = ['android', 'ios'];
const HERMES_FOLDERS = {
  darwin: 'osx-bin',
  linux: 'linux64-bin',
  win32: 'win64-bin',
};
/** Android grants these with no question. A refused scan vibrates. */
const PERMISSIONS = ['ACCESS_NETWORK_STATE', 'INTERNET', 'VIBRATE'];

const folderOf = name => path.dirname(require.resolve(`${name}/package.json`));
const read = (...parts) => fs.readFileSync(path.resolve(app, ...parts), 'utf8');
const capture = (text, pattern) =>
  [...text.matchAll(pattern)].map(match => match[1]);
const run = (program, ...args) =>
  execFileSync(program, args, { cwd: app, encoding: 'utf8', stdio: 'pipe' });
const cli = (...args) =>
  run(process.execPath, path.join(folderOf('react-native'), 'cli.js'), ...args);

function checkAutolinking(libraries) {
  for (const { name, platforms } of libraries) {
    for (const platform of PLATFORMS)
      assert(platforms[platform], `${name} isn't linked on ${platform}`);
  }
  return `${libraries.length} libraries link on both platforms`;
}

function checkPermissions(libraries) {
  const manifest = 'src/main/AndroidManifest.xml';
  const own = read('android/app', manifest);
  const merged =
    own +
    libraries
      .map(({ platforms }) => read(platforms.android.sourceDir, manifest))
      .join();
  const removed = capture(
    own,
    /android\.permission\.(\w+)" tools:node="remove"/g,
  );
  const asked = new Set(capture(merged, /android\.permission\.(\w+)/g));
  assert.deepEqual(
    [...asked].filter(name => !removed.includes(name)).sort(),
    PERMISSIONS,
  );
  return 'Android asks only for the network and vibration';
}

function checkGradlePaths() {
  for (const file of ['settings.gradle', 'build.gradle', 'app/build.gradle']) {
    for (const written of capture(
      read('android', file),
      /["']([^"'\s]*node_modules[^"']*)["']/g,
    )) {
      const target = written
        .replace('$rootDir', path.join(app, 'android'))
        .replace(/%OS-BIN%.*/, '');
      assert(
        fs.existsSync(path.resolve(app, 'android', path.dirname(file), target)),
        `${file}: no ${written}`,
      );
    }
  }
  return 'Gradle’s paths into node_modules exist';
}

function checkScene() {
  const [name] = capture(
    read('ios/Haulbook/Info.plist'),
    /UISceneDelegateClassName<\/key>\s*<string>\$\(PRODUCT_MODULE_NAME\)\.(\w+)/g,
  );
  assert(
    read('ios/Haulbook/AppDelegate.swift').includes(
      `class ${name}: UIResponder, UIWindowSceneDelegate`,
    ),
    'Info.plist must name a scene delegate that exists',
  );
  return 'iOS starts in a scene';
}

function checkCodegen() {
  cli('codegen', '--platform', 'all', '--outputPath', scratch);
  const files = fs.readdirSync(scratch, { recursive: true });
  for (const ending of ['.java', '.mm'])
    assert(
      files.some(file => file.endsWith(ending)),
      `No ${ending} file was generated`,
    );
  return 'Codegen runs for both platforms';
}

function checkBundle(platform) {
  const bundle = path.join(scratch, `${platform}.js`);
  const bytecode = path.join(scratch, `${platform}.hbc`);
  const hermesc = path.join(
    folderOf('hermes-compiler'),
    'hermesc',
    HERMES_FOLDERS[process.platform],
    'hermesc',
  );
  cli(
    'bundle',
    '--platform',
    platform,
    '--dev',
    'false',
    '--minify',
    'false',
    '--entry-file',
    'index.js',
    '--bundle-output',
    bundle,
  );
  run(hermesc, '-w', '-O', '-emit-binary', '-out', bytecode, bundle);
  return `The ${platform} release bundle compiles to ${(fs.statSync(bytecode).size / 1e6).toFixed(1)} MB of Hermes bytecode`;
}

const linked = Object.values(JSON.parse(cli('config')).dependencies);
console.log(checkAutolinking(linked));
console.log(checkPermissions(linked));
console.log(checkGradlePaths());
console.log(checkScene());
console.log(checkCodegen());
for (const platform of PLATFORMS) console.log(checkBundle(platform));
