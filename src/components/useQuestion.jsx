import { useState } from 'react';
import { Keyboard } from 'react-native';
import { Dialog } from './Dialog';

/** Gives `ask(words, onYes)`, and the `dialog` to render while it waits for an answer. */
export function useQuestion() {
  const [dialog, setDialog] = useState(null);
  const close = () => setDialog(null);

  function ask(words, onYes) {
    function confirm() {
      close();
      onYes();
    }
    Keyboard.dismiss();
    setDialog(<Dialog {...words} onConfirm={confirm} onCancel={close} />);
  }
  return { ask, dialog };
}
