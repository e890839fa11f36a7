// Engines and libraries quote the text or number at fault after one of these.
const QUOTE = /["'`‘“:/\n][^]*/;

function describe(error) {
  const { name = 'Error', code, message = '', stack = '', cause } = error ?? {};
  const frames = stack.replace(message, '').split('\n').slice(1, 6);
  return [
    [name, code, message.replace(QUOTE, '')].filter(Boolean).join(' '),
    ...frames,
    ...(cause ? [`Caused by ${describe(cause)}`] : []),
  ].join('\n');
}

/** Writes the cause of a failure to the device's log, without customers' text. */
export function logFailure(what, error) {
  console.warn(`${what}: ${describe(error)}`);
}

/** For the `catch` of work that the owner is not waiting on. */
export const logFailureOf = what => error => logFailure(what, error);
