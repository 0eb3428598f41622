import type { Command } from 'commander';
import type { ImportOptions } from './run.ts';

export function register(program: Command): void {
  program
    .command('import')
    .description("import a Google Takeout, iCloud's export, a Keepsake export or a tree of folders")
    .argument('<path...>', 'zip or tgz archives, or folders; give all parts together')
    .option('--dry-run', 'only say what is there')
    .option('--skip-copies', 'leave out likely recompressed copies of items in the library')
    .option('--include-deleted', 'also bring back what you deleted from the library')
    .option('--no-previews', 'leave thumbnails to `keepsake previews` or another device')
    .action(async (paths: string[], options: ImportOptions, command: Command) => {
      const { importPaths } = await import('./run.ts');
      await importPaths(paths, options, command);
    });
}
