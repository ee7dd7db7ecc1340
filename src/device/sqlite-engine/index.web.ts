import { configureWeb } from 'expo-sqlite';

// The package does not list this file among its exports.
// eslint-disable-next-line @typescript-eslint/no-require-imports
const WASM = require('../../../node_modules/expo-sqlite/web/wa-sqlite/wa-sqlite.wasm');

// The build's paths are relative to the page. SQLite's worker lies in another folder, so it is given the full address.
configureWeb({ wasmURL: new URL(WASM, document.baseURI).href });
