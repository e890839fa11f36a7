import { memo } from 'react';
import { Button } from '../../../components/Button';
import { TEXT } from '../../../constants/text';
import { useNotebook } from '../../../notebook/NotebookProvider';
import { numbersToOffer } from '../../../notebook/phone/format';

/** The numbers in a text that Phone would not take, each one tap away. */
export const NumberOffers = memo(function NumberOffers({
  phone,
  refused,
  onChange,
}) {
  const { region } = useNotebook();
  const found = numbersToOffer(refused ?? phone, region).filter(
    number => number !== phone,
  );
  const kept = refused ? [phone] : [];
  return [...found, ...kept].map(number => (
    <Button
      key={number}
      isSlim
      kind="secondary"
      label={TEXT.editor[number === phone ? 'keepNumber' : 'useNumber'](number)}
      onPress={() => onChange('phone', number)}
    />
  ));
});
