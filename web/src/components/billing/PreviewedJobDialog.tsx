import { Alert, Button, Skeleton, Stack } from '@mui/material';
import type { ReactNode } from 'react';
import { BaseDialog } from '@/components/dialog/BaseDialog';
import { JobProgress } from '@/components/display/JobProgress';
import type { JobTracker } from '@/hooks/useJob';
import { getErrorMessage } from '@/store/apiError';

const WIDTH = 860;

interface PreviewedJobDialogProps<Preview> {
  title: string;
  confirmLabel: string;
  runningText: string;
  job: JobTracker;
  preview: { currentData?: Preview; error?: unknown; isFetching: boolean };
  hasWork: (preview: Preview) => boolean;
  renderPreview: (preview: Preview) => ReactNode;
  /** Shown beside the job's outcome. */
  outcomeAction?: ReactNode;
  onConfirm: () => void;
  onClose: () => void;
  /** The fields that the preview follows. */
  children: ReactNode;
}

/** Fields, their preview, and then the job's progress. Only what is previewed can be started. */
export function PreviewedJobDialog<Preview>(props: PreviewedJobDialogProps<Preview>) {
  const { title, job, preview, onClose } = props;
  if (job.isRunning || job.outcome) {
    return (
      <BaseDialog title={title} width={WIDTH} onClose={onClose}>
        <JobProgress job={job} runningText={props.runningText} action={props.outcomeAction} />
      </BaseDialog>
    );
  }
  const data = preview.error ? undefined : preview.currentData;
  const canStart = !preview.isFetching && data !== undefined && props.hasWork(data);
  const actions = (
    <>
      <Button onClick={onClose}>取消</Button>
      <Button variant="contained" disabled={!canStart} onClick={props.onConfirm}>
        {props.confirmLabel}
      </Button>
    </>
  );
  return (
    <BaseDialog title={title} width={WIDTH} onClose={onClose} actions={actions}>
      <Stack spacing={2}>
        {props.children}
        {preview.error != null && (
          <Alert severity="warning">{getErrorMessage(preview.error)}</Alert>
        )}
        {data !== undefined && props.renderPreview(data)}
        {data === undefined && preview.isFetching && <Skeleton variant="rounded" height={108} />}
      </Stack>
    </BaseDialog>
  );
}
