import { AppText } from './AppText';

/** A line beside a button: what it will do, or what it is doing. */
export const StatusLine = ({ children }) => (
  <AppText isCentred variant="small" tone="softInk">
    {children}
  </AppText>
);
