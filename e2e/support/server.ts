import { spawn } from 'node:child_process';
import { once } from 'node:events';
import { fileURLToPath } from 'node:url';

export const BUNDLE = fileURLToPath(new URL('../../dist/errand.js', import.meta.url));

export interface Server {
  url: string;
  output(): string;
  stop(): Promise<void>;
}

/** Runs the built server on a free port, with a database in memory unless told otherwise. */
export async function runServer(
  env: Record<string, string> = {},
  args: string[] = [],
  bundle = BUNDLE,
): Promise<Server> {
  const child = spawn(process.execPath, [bundle, 'serve', ...args], {
    env: {
      ...process.env,
      DATABASE_URL: undefined,
      DATA_DIR: ':memory:',
      PORT: '0',
      RATE_LIMITS: 'off',
      ...env,
    },
  });
  const exited = once(child, 'exit');
  let output = '';
  const url = await new Promise<string>((resolve, reject) => {
    for (const stream of [child.stdout, child.stderr]) {
      stream.on('data', (chunk) => {
        output += chunk;
        const address = /running at (\S+)\n/.exec(output)?.[1];
        if (address) resolve(address);
      });
    }
    void exited.then(() => reject(new Error(output)));
  });
  return {
    url,
    output: () => output,
    async stop() {
      child.kill();
      await exited;
    },
  };
}
