import { useState } from 'react';
import { TEXT } from '../constants/text';
import { needsSaveToFiles, saveToFiles, shareFile } from '../device/shareSheet';
import { Button } from './Button';
import { showToast } from './ToastHost';

// Unlike the share sheet, the picker can tell that the file was saved.
async function saveAndSaySo(file) {
  const outcome = await saveToFiles(file);
  if (outcome === 'done') {
    showToast(TEXT.sharing.saved);
  }
  return outcome;
}

/**
 * The buttons that make a file and hand it over. `onStart` gets the function to
 * call with the written file, which resolves as src/device/shareSheet.js says.
 * `isSaveFirst` makes Save to Files the main button, where there is one.
 */
export function ShareActions({
  label,
  isBusy,
  isDisabled,
  isSaveFirst = false,
  isSlim,
  onStart,
}) {
  const [pressedLabel, setPressedLabel] = useState(label);
  const actions = [{ label, handOver: shareFile }];
  if (needsSaveToFiles()) {
    actions.push({ label: TEXT.sharing.saveToFiles, handOver: saveAndSaySo });
  }
  if (isSaveFirst) {
    actions.reverse();
  }

  return actions.map((action, index) => (
    <Button
      key={action.label}
      kind={index === 0 ? 'main' : 'secondary'}
      label={action.label}
      isSlim={isSlim}
      isBusy={isBusy && action.label === pressedLabel}
      isDisabled={isDisabled || isBusy}
      onPress={() => {
        setPressedLabel(action.label);
        onStart(action.handOver);
      }}
    />
  ));
}
