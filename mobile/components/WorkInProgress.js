import { Button } from './Button';
import { Card } from './Card';
import { ProgressBar } from './ProgressBar';

/** Long work, such as an import, that the member can cancel. `label` names its bar. */
export const WorkInProgress = ({ title, label, percent, onCancel }) => (
  <Card title={title}>
    <ProgressBar percent={percent} label={label} />
    <Button kind="soft" label="Cancel" onPress={onCancel} />
  </Card>
);
