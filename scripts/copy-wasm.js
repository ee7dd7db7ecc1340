const { cpSync, existsSync, readdirSync } = require('node:fs');
const path = require('node:path');

/** An export's paths are relative to whatever asks for them, so SQLite's worker looks in its own folder. */
function copyWasmToWorkers(folder) {
  const [forPage, forWorkers] = ['assets', '_expo/static/js/web/assets'].map((name) => path.join(folder, name));
  if (!existsSync(path.dirname(forWorkers))) return;
  for (const file of readdirSync(forPage, { recursive: true }).filter((name) => name.endsWith('.wasm'))) {
    cpSync(path.join(forPage, file), path.join(forWorkers, file));
  }
}

module.exports = { copyWasmToWorkers };
