import { yieldToUi } from '../../src/lib/pacing';

/** Lets the removals and the spare, which no save waits for, catch up. */
export async function background() {
  for (let turn = 0; turn < 6; turn++) {
    await yieldToUi();
  }
}
