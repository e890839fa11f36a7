import { useRef } from 'react';

/**
 * Returns `run(task)`, which does nothing while an earlier task is under way.
 * A disabled button is not enough: a second tap can land before the render.
 */
export function useOneAtATime() {
  const isRunning = useRef(false);
  return task => {
    if (!isRunning.current) {
      isRunning.current = true;
      task().finally(() => {
        isRunning.current = false;
      });
    }
  };
}
