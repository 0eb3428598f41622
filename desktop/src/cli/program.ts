import { Command, CommanderError } from 'commander';
import manifest from '../../package.json' with { type: 'json' };
import { EXIT, reportFailure } from './failure.ts';

type Loader = () => Promise<{ register(program: Command): void }>;

/** Each module with the commands that it adds. Only the one that is asked for is loaded. */
const MODULES: [names: string[], load: Loader][] = [
  [
    ['signup', 'login', 'logout', 'recover', 'password', 'new-phrase', '2fa', 'devices'],
    () => import('../commands/account/index.ts'),
  ],
  [['backup'], () => import('../commands/backup/index.ts')],
  [['import'], () => import('../commands/import/index.ts')],
  [['status'], () => import('../commands/status.ts')],
  [['list'], () => import('../commands/list.ts')],
  [['trash', 'restore'], () => import('../commands/trash.ts')],
  [['export'], () => import('../commands/export/index.ts')],
  [['verify'], () => import('../commands/verify.ts')],
  [['previews'], () => import('../commands/previews.ts')],
  [['plan', 'family', 'support', 'delete-account'], () => import('../commands/plans/index.ts')],
  [['album', 'favourite', 'hide', 'unhide'], () => import('../commands/organise/index.ts')],
  [['search', 'people'], () => import('../commands/search/index.ts')],
  [['link'], () => import('../commands/links/index.ts')],
  [
    ['share', 'partner', 'comment', 'confirm-address'],
    () => import('../commands/sharing/index.ts'),
  ],
  [['desktop'], () => import('../commands/desktop.ts')],
  [['serve'], () => import('../commands/serve.ts')],
  [['admin'], () => import('../commands/admin/index.ts')],
];

const FOOTNOTE = `
Environment:
  KEEPSAKE_HOME      this device's state folder
  KEEPSAKE_PASSWORD  stands in for the password prompt

Exit status: 0 done, 1 failed, 2 wrong usage, 3 some files were skipped or failed,
130 interrupted.`;

async function createProgram(args: string[]): Promise<Command> {
  const program = new Command('keepsake')
    .description('End-to-end encrypted photo and video backup.')
    .version(manifest.version)
    .option('--json', 'print one JSON value on standard output')
    .configureHelp({ showGlobalOptions: true })
    .showHelpAfterError('Add --help to see the usage.')
    .addHelpText('after', FOOTNOTE)
    .exitOverride();
  const asked = args.find((arg) => !arg.startsWith('-')) ?? '';
  const wanted = MODULES.filter(([names]) => names.includes(asked));
  for (const [, load] of wanted.length > 0 ? wanted : MODULES) (await load()).register(program);
  return program;
}

/** Runs one command and sets the exit status. The process ends when nothing is left open. */
export async function run(args: string[]): Promise<void> {
  try {
    await (await createProgram(args)).parseAsync(args, { from: 'user' });
  } catch (error) {
    if (error instanceof CommanderError) process.exitCode = error.exitCode && EXIT.usage;
    else process.exitCode = reportFailure(error);
  }
}
