import fc from 'fast-check';
import { background } from './background';
import { unexpectedLogs, watchLog } from './log';

fc.configureGlobal({ seed: 20270106, numRuns: 100 });

beforeEach(watchLog);

// A failure in the background shows nowhere but in the log.
afterEach(async () => {
  jest.useRealTimers();
  await background();
  jest.restoreAllMocks();
  expect([...new Set(unexpectedLogs())]).toEqual([]);
});
