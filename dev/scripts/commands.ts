import { spawn } from 'node:child_process';
import { once } from 'node:events';

import { serverDirectory } from './paths';

/** A failure that the developer can fix; `runScript` prints its message without a stack trace. */
export class SetupError extends Error {}

/** Runs a script's entry function, and exits with status 1 if it fails. */
export function runScript(main: () => Promise<void>): void {
  main().catch((error: unknown) => {
    console.error(error instanceof SetupError ? error.message : error);
    process.exit(1);
  });
}

/** Runs a command with inherited output, and rejects unless it exits with status 0. */
export async function runCommand(
  command: string,
  args: string[],
  { cwd, env }: { cwd: string; env?: Record<string, string> },
): Promise<void> {
  const child = spawn(command, args, { cwd, env: { ...process.env, ...env }, stdio: 'inherit' });
  const [exitCode, signal] = await once(child, 'exit');
  if (exitCode !== 0) {
    throw new SetupError(`"${command} ${args.join(' ')}" exited with ${exitCode ?? signal}.`);
  }
}

/** Runs Python in server/, inside the server's virtual environment. */
export function runPython(args: string[], env?: Record<string, string>): Promise<void> {
  return runCommand('poetry', ['run', 'python', ...args], { cwd: serverDirectory, env });
}
