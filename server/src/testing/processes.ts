import { spawn, type ChildProcess } from 'node:child_process';
import { once } from 'node:events';
import { writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { createInterface } from 'node:readline';
import { expect, onTestFinished } from 'vitest';
import { freePort } from '../../../testing/ports.ts';
import { temporaryFolder } from './set-up.ts';

export const COMMAND = join(import.meta.dirname, '../../../desktop/src/main.ts');

export interface ServeProcess {
  process: ChildProcess;
  /** What `keepsake serve --json` printed. */
  url: string;
  firstAccountLink: string | null;
  warnings: string[];
}

function endWithTest(child: ChildProcess): void {
  const ended = once(child, 'close');
  onTestFinished(async () => {
    child.kill('SIGKILL');
    await ended;
  });
}

export async function serve(args: string[], env: NodeJS.ProcessEnv = {}): Promise<ServeProcess> {
  const child = spawn(process.execPath, [COMMAND, 'serve', '--json', '--port', '0', ...args], {
    env: { ...process.env, ...env },
  });
  endWithTest(child);
  let errors = '';
  child.stderr.on('data', (text) => (errors += text));
  for await (const line of createInterface(child.stdout)) {
    return { process: child, ...JSON.parse(line) };
  }
  throw new Error(`The server did not start: ${errors}`);
}

/** nginx in front of the servers, with its default limits. Gives its address. */
export async function startNginx(urls: string[]): Promise<string> {
  const folder = temporaryFolder();
  const port = await freePort();
  const temporaries = ['client_body', 'proxy', 'fastcgi', 'uwsgi', 'scgi'];
  writeFileSync(
    join(folder, 'nginx.conf'),
    `daemon off; master_process off; pid nginx.pid; events {}
    http {
      access_log off;
      ${temporaries.map((name) => `${name}_temp_path ${name};`).join(' ')}
      upstream keepsake { ${urls.map((url) => `server ${new URL(url).host};`).join(' ')} }
      proxy_set_header Host $host;
      server { listen 127.0.0.1:${port}; location / { proxy_pass http://keepsake; } }
    }`,
  );
  endWithTest(
    spawn('nginx', ['-p', folder, '-c', 'nginx.conf', '-e', 'error.log'], { stdio: 'ignore' }),
  );
  const url = `http://127.0.0.1:${port}`;
  await expect.poll(async () => (await fetch(`${url}/api/ping`)).status).toBe(200);
  return url;
}
