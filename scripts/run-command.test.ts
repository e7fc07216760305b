import { mkdirSync } from 'node:fs';

import { runCommand } from './run-command';

afterEach(() => {
  process.exitCode = undefined;
  jest.restoreAllMocks();
});

it('prints a file system error without a stack trace', async () => {
  const printError = jest.spyOn(console, 'error').mockImplementation();
  await runCommand(() => void mkdirSync(__filename));
  expect(printError).toHaveBeenCalledWith(expect.stringContaining(__filename));
});

it('rejects with a defect, so that its stack trace is printed', async () => {
  const defect = new TypeError('undefined is not a function');
  await expect(runCommand(() => Promise.reject(defect))).rejects.toBe(defect);
});
