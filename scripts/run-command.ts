import path from 'node:path';
import { parseArgs, types } from 'node:util';

import { InputError } from './content/errors';

/** Matches wrong content, a wrong argument, and a path that the system refuses. */
function isInputFailure(error: unknown): error is Error {
  if (!types.isNativeError(error)) return false;
  const isUsageError = 'code' in error && String(error.code).startsWith('ERR_PARSE_ARGS');
  return error instanceof InputError || isUsageError || 'syscall' in error;
}

/** Runs a command's `main`. Wrong input is printed one problem a line and sets exit code 1. */
export async function runCommand(main: () => void | Promise<void>): Promise<void> {
  try {
    await main();
  } catch (error) {
    if (!isInputFailure(error)) throw error;
    console.error(error.message);
    process.exitCode = 1;
  }
}

/** Throws a usage error if the command was given any argument. */
export function refuseArguments(): void {
  parseArgs({});
}

/** Parses `<input_path> [--<optionName> <name>]`. The path is relative to where npm was run, not to the project. */
export function parseImportArguments(usage: string, optionName: string): { inputPath: string; name?: string } {
  const { positionals, values } = parseArgs({ allowPositionals: true, options: { [optionName]: { type: 'string' } } });
  const [inputPath] = positionals;
  if (inputPath === undefined || positionals.length > 1) throw new InputError([`Usage: ${usage}`]);
  return { inputPath: path.resolve(process.env.INIT_CWD ?? '', inputPath), name: values[optionName] };
}
