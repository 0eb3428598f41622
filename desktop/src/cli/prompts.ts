import { CommandError, EXIT, UsageError } from './failure.ts';

export function canPrompt(): boolean {
  return Boolean(process.stdin.isTTY && process.stderr.isTTY);
}

async function answered(question: Promise<string>): Promise<string> {
  try {
    return await question;
  } catch (error) {
    const leftIt = ['ExitPromptError', 'AbortError'].includes((error as Error).name);
    throw leftIt ? new CommandError('Cancelled.', EXIT.interrupted) : error;
  }
}

/** Takes a secret from the environment variable, or else asks for it without showing it. */
export async function askSecret(message: string, variable: string): Promise<string> {
  const given = process.env[variable];
  if (given) return given;
  if (!canPrompt()) throw new UsageError(`There is no terminal to ask on. Set ${variable}.`);
  const { default: password } = await import('@inquirer/password');
  return answered(password({ message, mask: true }, { output: process.stderr }));
}

/** Asks for a line of text. `otherwise` names the flag that gives it where nothing can be asked. */
export async function askText(message: string, otherwise: string): Promise<string> {
  if (!canPrompt()) throw new UsageError(`There is no terminal to ask on. Give ${otherwise}.`);
  const { createInterface } = await import('node:readline/promises');
  const terminal = createInterface({ input: process.stdin, output: process.stderr });
  try {
    return (await answered(terminal.question(`${message} `))).trim();
  } finally {
    terminal.close();
  }
}

/** Anything but a yes is a no. */
export async function askYesNo(question: string): Promise<boolean> {
  return /^y(es)?$/i.test(await askText(`${question} [y/N]`, ''));
}

/** Asks before a step that cannot be undone. A script is not asked. */
export async function confirmOnTerminal(question: string): Promise<void> {
  if (canPrompt() && !(await askYesNo(question))) throw new CommandError('Cancelled.');
}
