import { useState } from 'react';
import { writeFile } from '../device/fileWriter';
import { logFailure } from '../lib/log';
import { letScreenDraw } from '../lib/pacing';
import { useOneAtATime } from './useOneAtATime';

/**
 * Builds a file of `type`, writes it as `nameOf(now)` and hands it over. The
 * `status` is 'idle', 'building', 'sharing', 'done' or 'error'.
 *
 * `start(build, handOver)` runs the job. `build(now, onProgress)` gives the
 * bytes, reporting 0 to 1, and `handOver(file)` gives the outcome.
 */
export function useFileJob({ type, nameOf, onHandedOver, onFailure }) {
  const [status, setStatus] = useState('idle');
  const [percent, setPercent] = useState(0);
  const runAlone = useOneAtATime();

  async function run(build, handOver) {
    setStatus('building');
    setPercent(0);
    try {
      await letScreenDraw();
      const now = new Date();
      const name = nameOf(now);
      const uri = await writeFile(
        name,
        await build(now, share => setPercent(Math.floor(100 * share))),
      );
      setStatus('sharing');
      const outcome = await handOver({ uri, name, type });
      await onHandedOver?.(outcome, now);
      setStatus(outcome === 'cancelled' ? 'idle' : 'done');
    } catch (error) {
      logFailure('Making a file', error);
      setStatus('error');
      onFailure(error);
    }
  }

  return {
    status,
    percent,
    isBusy: status === 'building' || status === 'sharing',
    start: (build, handOver) => runAlone(() => run(build, handOver)),
  };
}
