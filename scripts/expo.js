// Runs Expo's CLI so that it sends no telemetry and needs no internet, in any shell.
const { parseArgs } = require('node:util');
const { copyWasmToWorkers } = require('./copy-wasm');

const args = process.argv.slice(2);
const [command] = args;

process.env.EXPO_NO_TELEMETRY = '1';
process.env.EXPO_OFFLINE ??= '1';

// Without this, the dev server first downloads React Native's debugger, which a browser has no use for.
if (command === 'start' && args.includes('--web')) process.env.EXPO_UNSTABLE_HEADLESS ??= '1';

// Relative paths let the web build run from any folder. The dev server and the phones' own builds keep Expo's default.
if (command === 'export') {
  process.env.EXPORT_BASE_URL = '.';
  const { values } = parseArgs({ strict: false, options: { 'output-dir': { type: 'string', default: 'dist' } } });
  process.on('exit', (code) => code === 0 && copyWasmToWorkers(values['output-dir']));
}

// Hermes's compiler is not built for Linux on Arm.
if (command === 'export' && process.arch.startsWith('arm')) process.argv.push('--no-bytecode');

require('expo/bin/cli');
