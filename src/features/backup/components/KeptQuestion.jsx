import { Announcement } from '../../../components/Announcement';
import { AppText } from '../../../components/AppText';
import { Button } from '../../../components/Button';
import { Card } from '../../../components/Card';
import { TEXT } from '../../../constants/text';

const { title, detail, yes, no } = TEXT.backup.askKept;

/** Asks what the share sheet cannot tell: whether the file went anywhere. */
export const KeptQuestion = ({ onYes, onNo }) => (
  <Card gap="small">
    <Announcement variant="strong" tone="warning" text={title} />
    <AppText variant="small">{detail}</AppText>
    <Button isSlim kind="secondary" label={yes} onPress={onYes} />
    <Button isSlim kind="plain" label={no} onPress={onNo} />
  </Card>
);
