import { AppText } from './AppText';
import { Stack } from './Stack';

export const Label = props => (
  <AppText variant="label" tone="softInk" {...props} />
);

/** A label above a read-only value. */
export const LabelledValue = ({ label, value, children }) => (
  <Stack gap="hair">
    <Label>{label}</Label>
    {value ? <AppText selectable>{value}</AppText> : null}
    {children}
  </Stack>
);
