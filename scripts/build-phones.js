// Bundles the JavaScript for both phones, which catches imports that only a browser accepts, and compiles it
// to Hermes bytecode.
const { execFileSync } = require('node:child_process');

// On Linux, the Hermes compiler is shipped for x64 only.
const hasHermes = process.platform !== 'linux' || process.arch === 'x64';
const options = ['--platform', 'ios', '--platform', 'android', '--output-dir', 'dist-phones'];
if (!hasHermes) options.push('--no-bytecode');

execFileSync(process.execPath, [require.resolve('expo/bin/cli'), 'export', ...options], { stdio: 'inherit' });
