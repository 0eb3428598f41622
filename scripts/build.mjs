// Installs and builds. The web app is built again only when what it is made from has changed.
import { createHash } from 'node:crypto';
import { existsSync, readFileSync, readdirSync, writeFileSync } from 'node:fs';
import { join, relative } from 'node:path';
import { findBun, root } from '../bin/toolchain.mjs';
import { insist, node, runSideBySide, runStep } from './steps.mjs';

const WEB_SOURCES = ['app', 'core/src', 'protocol/src', 'patches'];
const NOT_SOURCES = /^(node_modules|dist|ios|android|testing|\.expo)$|\.(test\.tsx?|tsbuildinfo)$/;
const WEB_STAMP = join(root, 'app/dist/web.stamp');

function sourceFiles(folder) {
  return readdirSync(folder, { withFileTypes: true })
    .filter(({ name }) => !NOT_SOURCES.test(name))
    .flatMap((entry) => {
      const path = join(folder, entry.name);
      return entry.isDirectory() ? sourceFiles(path) : [path];
    });
}

function webStamp() {
  const files = WEB_SOURCES.flatMap((folder) => sourceFiles(join(root, folder))).sort();
  const hash = createHash('sha256');
  for (const file of [join(root, 'bun.lock'), ...files]) {
    hash.update(`${relative(root, file)}\0`).update(readFileSync(file));
  }
  const settings = Object.entries(process.env).filter(([name]) => name.startsWith('EXPO_PUBLIC_'));
  return hash.update(JSON.stringify(settings.sort())).digest('hex');
}

export async function install() {
  insist(await runStep({ name: 'install', command: [findBun(), 'install', '--frozen-lockfile'] }));
}

const commandStep = { name: 'build:command', command: [node, 'scripts/bundle-command.mjs'] };

/** The steps of a build, and what to call once they have run. */
export function planBuild() {
  const stamp = webStamp();
  const built = existsSync(join(root, 'app/dist/web/index.html')) && existsSync(WEB_STAMP);
  const isCurrent = built && readFileSync(WEB_STAMP, 'utf8') === stamp;
  const webStep = { name: 'build:web', command: [node, 'app/scripts/build-web.mjs'] };
  return {
    steps: isCurrent ? [commandStep] : [webStep, commandStep],
    record(results) {
      const rebuilt = results.some(({ name, passed }) => name === webStep.name && passed);
      if (rebuilt) writeFileSync(WEB_STAMP, stamp);
    },
  };
}

export async function build() {
  await install();
  const { steps, record } = planBuild();
  if (steps.length > 1) console.error('Building the web app, which takes a minute or so.');
  const results = await runSideBySide(steps);
  record(results);
  insist(...results);
}
