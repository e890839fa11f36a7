import { logFailure } from '../../src/lib/log';
import { allowLogs } from '../support/log';

function thrownBy(work) {
  try {
    return work();
  } catch (error) {
    return error;
  }
}

test.each([
  [() => JSON.parse('[김민지'), 'SyntaxError Unexpected token'],
  [() => new RegExp('김민지('.trim()), 'Invalid regular expression'],
  [
    () => new Error('Unable to open URL: tel:01055550142'),
    'Unable to open URL',
  ],
  [
    () => new Error('Refused', { cause: new Error('disk is full (code 13)') }),
    'Caused by Error disk is full (code 13)',
  ],
])('a logged failure names its cause and no customer (%#)', (fail, cause) => {
  allowLogs('Saving');
  logFailure('Saving', thrownBy(fail));
  const [line] = console.warn.mock.lastCall;
  expect(line).toContain(cause);
  expect(line).not.toMatch(/김|01055550142/);
});
