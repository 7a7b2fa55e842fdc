// Starts a phone's release bundle in Node, on stored sample records, and opens every route. Jest runs the
// sources, so only this notices when tree shaking drops code that a phone needs. The native side is a stand-in.
// `npm run test:bundle` takes Android's bundle, and `npm run test:bundle -- ios` the iPhone's.
const { execFileSync } = require('node:child_process');
const fs = require('node:fs');
const path = require('node:path');
const { setTimeout: sleep } = require('node:timers/promises');
const vm = require('node:vm');

const { routes } = require('../../scripts/routes');

const TIME_LIMIT_MS = 30_000;
const POLL_MS = 100;

/** Runs the command that Gradle and Xcode run for a release build. */
function exportBundle(platform) {
  const bundle = path.resolve(`dist-bundle/${platform}.js`);
  const options = ['--platform', platform, '--dev', 'false', '--minify', 'false', '--bundle-output', bundle];
  fs.mkdirSync(path.dirname(bundle), { recursive: true });
  execFileSync(process.execPath, [require.resolve('expo/bin/cli'), 'export:embed', ...options], {
    stdio: 'inherit',
  });
  return bundle;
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
    storedText: fs.readFileSync(path.join(__dirname, '../fixtures/stored-1.1.0.json'), 'utf8'),
  };
  const phone = vm.createContext({ host, setTimeout, clearTimeout, setInterval, clearInterval, TextEncoder });
  for (const filename of [path.join(__dirname, 'nativeSide.js'), bundle])
    vm.runInContext(fs.readFileSync(filename, 'utf8'), phone, { filename });
  phone.RN$AppRegistry.runApplication('main', { rootTag: 1, initialProps: {}, fabric: true });
  return phone;
}

async function main() {
  const phone = launch(exportBundle(process.argv[2] ?? 'android'));

  /** Waits until the screen differs from `before` and has stopped changing. Returns its outline. */
  async function nextScreen(name, before) {
    let last = before;
    for (const start = Date.now(); Date.now() - start < TIME_LIMIT_MS; await sleep(POLL_MS)) {
      const shown = phone.screenOutline();
      if (shown !== before && shown === last) return shown;
      last = shown;
    }
    throw new Error(`${name} drew nothing.`);
  }

  let shown = '';
  while (!shown.includes('summary')) shown = await nextScreen('The launch', shown);
  const others = routes().filter((route) => route !== '/');
  for (const route of others) {
    phone.__rctDeviceEventEmitter.emit('url', { url: `dailyorganizer://${route}` });
    shown = await nextScreen(route, shown);
  }
  console.log(`The bundle launched, and drew ${others.length + 1} routes.`);
  // The app's own timers would keep Node running.
  process.exit();
}

void main();
