import { spawn } from 'node:child_process';
import { once } from 'node:events';
import path from 'node:path';

const SERVER_PATH = path.join(import.meta.dirname, '../../src/server.ts');

/** Runs the production entry point, with the real model, on a free port. */
export function spawnServer(environment: Record<string, string>) {
  const child = spawn(process.execPath, ['--import', 'tsx', SERVER_PATH], {
    env: {
      ...process.env,
      HOST: '127.0.0.1',
      PORT: '0',
      RATE_LIMIT_PER_MINUTE: '1000000',
      ...environment,
    },
  });
  const output = { stdout: '', stderr: '' };
  child.stdout.on('data', (chunk) => (output.stdout += chunk));
  child.stderr.on('data', (chunk) => (output.stderr += chunk));
  const exitCode = once(child, 'close').then(() => child.exitCode);

  /** Has no timeout, because a first start downloads the model. */
  function waitForUrl(): Promise<string> {
    return new Promise((resolve, reject) => {
      child.stdout.on('data', () => {
        const url = /Server listening at ([^"]+)"/.exec(output.stdout)?.[1];
        if (url) {
          resolve(url);
        }
      });
      child.on('close', () =>
        reject(new Error(`The server exited: ${output.stderr}`))
      );
    });
  }

  return {
    pid: Number(child.pid),
    output,
    waitForUrl,
    waitForExit: () => exitCode,
    stopProcess(signal: NodeJS.Signals = 'SIGTERM') {
      child.kill(signal);
      return exitCode;
    },
  };
}
