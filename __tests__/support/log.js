import { format } from 'node:util';

let allowed = [];
let lines = [];

/** Lets this test log these failures, each by the start of its line. */
export const allowLogs = (...starts) => allowed.push(...starts);

/** Starts a test, keeping its warnings and errors from the console. */
export function watchLog() {
  [allowed, lines] = [[], []];
  for (const level of ['warn', 'error']) {
    jest
      .spyOn(console, level)
      .mockImplementation((...parts) => lines.push(format(...parts)));
  }
}

export const unexpectedLogs = () =>
  lines.filter(line => !allowed.some(start => line.startsWith(start)));
