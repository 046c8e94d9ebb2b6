// Starts the API, Metro and the browser preview, and stops all three when one ends or on Ctrl-C.
// Usage: node dev/start.mjs en|ru|none
import concurrently from 'concurrently';
import { spawnSync } from 'node:child_process';

const PYTHON_PATH = '.venv/bin/python';
const INSTALL_COMMAND =
  'python3 -m venv server/.venv && server/.venv/bin/pip install -r server/requirements.txt';

const sample = process.argv[2];

if (
  spawnSync(PYTHON_PATH, ['-c', 'import gynecopeia.application'], { cwd: 'server' }).status !== 0
) {
  console.error(`The server's packages are missing or out of date. Run:\n\n  ${INSTALL_COMMAND}\n`);
  process.exit(1);
}

console.log(`
  Preview  http://127.0.0.1:5173
  API      http://127.0.0.1:8000
  Metro    http://127.0.0.1:8081
`);

const { result } = concurrently(
  [
    { name: 'api', cwd: 'server', command: `${PYTHON_PATH} -m dev --sample ${sample}` },
    { name: 'metro', command: 'react-native start --no-interactive' },
    { name: 'preview', command: 'vite --config dev/preview/vite.config.mts' },
  ],
  { killOthersOn: ['success', 'failure'], prefixColors: 'auto' },
);
result.catch(() => {
  process.exitCode = 1;
});
