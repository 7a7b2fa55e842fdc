// Starts a phone's release bundle in Node, on stored sample records, and opens every route and two files.
// Jest runs the sources, so only this notices when tree shaking drops code that a phone needs.
// `npm run test:bundle` takes Android's bundle, and `npm run test:bundle -- ios` the iPhone's.
const { execFileSync } = require('node:child_process');
const { scryptSync } = require('node:crypto');
const fs = require('node:fs');
const path = require('node:path');
const { setTimeout: sleep } = require('node:timers/promises');
const vm = require('node:vm');

const { routes } = require('../../scripts/routes');

const TIME_LIMIT_MS = 30_000;
const POLL_MS = 100;

const fixture = (name) => fs.readFileSync(path.join(__dirname, '../fixtures', name));

const PASSWORD = 'yeşil şemsiye 7';
const FILES = {
  'file:///a.ics': Buffer.from('BEGIN:VTODO\nSUMMARY:Milk\nEND:VTODO\n'),
  'file:///a.age': fixture('sample-backup.json.age'),
};

/** Runs the command that Gradle and Xcode run for a release build. */
function exportBundle(platform) {
  const bundle = path.resolve(`dist-bundle/${platform}.js`);
  const options = ['--platform', platform, '--dev', 'false', '--minify', 'false', '--bundle-output', bundle];
  options.push('--sourcemap-output', `${bundle}.map`);
  fs.mkdirSync(path.dirname(bundle), { recursive: true });
  execFileSync(process.execPath, [require.resolve('expo/bin/cli'), 'export:embed', ...options], {
    stdio: 'inherit',
  });
  return bundle;
}

/** Libraries import these too, but they hold only types or nothing, and are rightly dropped. */
const EMPTY_MODULES =
  /expo-modules-core\/src\/(ts-declarations|polyfill)|expo\/(virtual\/rsc|types)$|publicGlobals$/;

/** Tree shaking can silently drop an `import 'x'`, which is there only for what it does, such as adding a locale. */
function expectBareImportsKept(bundle) {
  const { sources, sourcesContent } = JSON.parse(fs.readFileSync(`${bundle}.map`, 'utf8'));
  const dropped = sources.flatMap((file, index) =>
    [...(sourcesContent[index] ?? '').matchAll(/^import ['"]([^'"]+)['"]/gm)].flatMap(([, name]) => {
      const wanted = name.startsWith('.')
        ? path.join(path.dirname(file), name)
        : name.replace(/^@\//, 'src/');
      return EMPTY_MODULES.test(wanted) || sources.some((source) => source.includes(wanted))
        ? []
        : `${name} from ${file}`;
    }),
  );
  if (dropped.length > 0) throw new Error(`The bundle lacks these imports:\n${dropped.join('\n')}`);
}

function onError(error) {
  console.error(error.stack ?? error);
  process.exit(1);
}

function launch(bundle) {
  const host = {
    onError,
    queueMicrotask,
    getRandomValues: (bytes) => crypto.getRandomValues(bytes),
    scrypt: (password, salt, N, r, p, maxmem, length) =>
      scryptSync(Buffer.from(password), Buffer.from(salt), length, { N, r, p, maxmem }),
    nitroVersion: require('react-native-nitro-modules/package.json').version,
    storedText: String(fixture('stored-1.1.0.json')),
    files: FILES,
  };
  const phone = vm.createContext({ host, setTimeout, clearTimeout, setInterval, clearInterval, TextEncoder });
  for (const filename of [path.join(__dirname, 'nativeSide.js'), bundle])
    vm.runInContext(fs.readFileSync(filename, 'utf8'), phone, { filename });
  phone.RN$AppRegistry.runApplication('main', { rootTag: 1, initialProps: {}, fabric: true });
  return phone;
}

async function main() {
  const bundle = exportBundle(process.argv[2] ?? 'android');
  expectBareImportsKept(bundle);
  const phone = launch(bundle);

  const open = (url) => phone.__rctDeviceEventEmitter.emit('url', { url });
  let shown = '';

  /** Waits until the screen has changed, holds the test id or text if one is given, and has stopped changing. */
  async function expectScreen(after, wanted = '') {
    const before = shown;
    for (const start = Date.now(); Date.now() - start < TIME_LIMIT_MS; await sleep(POLL_MS)) {
      const last = shown;
      shown = phone.screenOutline();
      if (shown !== before && shown === last && shown.includes(wanted)) return;
    }
    throw new Error(`The expected screen did not show after ${after}.`);
  }

  await expectScreen('the launch', 'summary');
  open('file:///a.ics');
  await expectScreen('opening a calendar', 'import-confirm');
  open('file:///a.age');
  await expectScreen('opening a protected backup', 'restore-password');
  phone.sendTo('restore-password', 'topChange', { text: PASSWORD, eventCount: 1 });
  await expectScreen('typing its password', PASSWORD);
  phone.sendTo('restore-password', 'topSubmitEditing', {});
  await expectScreen('entering its password', 'restore-confirm');
  for (const route of routes()) {
    open(`dailyorganizer://${route}`);
    await expectScreen(`opening ${route}`);
  }
  console.log(`The bundle launched, read both files, and drew ${routes().length} routes.`);
  // The app's own timers would keep Node running.
  process.exit();
}

void main();
