import { TEXT } from '../constants/text';
import { logFailure } from '../lib/log';
import { showErrorToast } from './ToastHost';

/** Logs why a change was not stored, and tells the owner what to try. */
export function reportFailure(title, error) {
  logFailure(title, error);
  showErrorToast(title, error?.advice ?? TEXT.storage.restartHint);
}
