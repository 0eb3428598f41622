import { EXIT } from './cli/failure.ts';
import { boundHeap } from './cli/heap.ts';
import { note } from './cli/output.ts';
import { run } from './cli/program.ts';

// `keepsake list | head` closes the pipe early, which is no failure.
process.stdout.on('error', (error: NodeJS.ErrnoException) => {
  if (error.code === 'EPIPE') return;
  note(`keepsake: The result could not be printed. ${error.message}`);
  process.on('exit', () => (process.exitCode = EXIT.failed));
});
// A backup goes on when its log has ended or is full.
process.stderr.on('error', () => undefined);

boundHeap();
await run(process.argv.slice(2));
