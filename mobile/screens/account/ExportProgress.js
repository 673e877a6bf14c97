import { WorkInProgress } from '#/components/WorkInProgress';
import { useExport } from '#/stores/account/exporting';

export function ExportProgress() {
  const { percent, stop } = useExport();
  return stop ? <WorkInProgress title="Exporting" label="Export" percent={percent} onCancel={stop} /> : null;
}
