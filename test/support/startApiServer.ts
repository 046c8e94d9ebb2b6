import { spawn } from 'node:child_process';
import { once } from 'node:events';
import path from 'node:path';

const SERVER_DIRECTORY = path.resolve(__dirname, '../../server');

export const PASSWORD = 'gynecopeia';
export const DOCTOR_EMAIL = 'doctor@example.com';
export const COLLEAGUE_EMAIL = 'colleague@example.com';
export const EDITOR_EMAIL = 'editor@example.com';

export type Sample = 'en' | 'ru' | 'none';

export type ApiServer = {
  url: string;
  /** Everything the server has printed, including its mail. */
  getOutput: () => string;
  stopServer: () => Promise<void>;
};

/** Starts the real API on its own in-memory database. Port 0 selects a free port. */
export const startApiServer = async (sample: Sample = 'none', port = 0): Promise<ApiServer> => {
  const server = spawn('.venv/bin/python', ['-m', 'dev', '--sample', sample, '--port', `${port}`], {
    cwd: SERVER_DIRECTORY,
    stdio: ['ignore', 'pipe', 'inherit'],
  });
  const exit = once(server, 'exit');
  let output = '';
  const url = await new Promise<string>((resolve, reject) => {
    exit.then(() => reject(new Error(`The API exited before listening:\n${output}`)), reject);
    server.stdout.setEncoding('utf8').on('data', chunk => {
      output += chunk;
      const address = /^API: (\S+)\n/m.exec(output)?.[1];
      if (address) resolve(address);
    });
  });
  const stopServer = async () => {
    server.kill('SIGKILL');
    await exit;
  };
  return { url, getOutput: () => output, stopServer };
};
