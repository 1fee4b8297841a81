import { mdiTrayArrowDown } from '@mdi/js';
import { useState } from 'react';
import { useStartExportMutation } from '@/api/spreadsheets';
import { ActionButton, InlineAction } from '@/components/display/ActionButton';
import { convertArgsToFilters } from '@/components/table/useListState';
import { useJob } from '@/hooks/useJob';
import { downloadUrl, getFileUrl } from '@/utilities/files';
import { showToast } from '@/utilities/notifications';

export interface ExportTarget {
  exportType: string;
  permission: string;
}

interface ExportButtonProps extends ExportTarget {
  /** The argument of the list's query hook. */
  listArgs: object;
  hiddenFields?: string[];
  isInline?: boolean;
}

export function ExportButton({
  exportType,
  listArgs,
  hiddenFields,
  ...buttonProps
}: ExportButtonProps) {
  const [startExport] = useStartExportMutation();
  const exportForm = {
    export_type: exportType,
    filters: JSON.stringify(convertArgsToFilters(listArgs)),
    hidden_columns: hiddenFields,
  };
  return <JobDownloadButton {...buttonProps} startJob={() => startExport({ exportForm })} />;
}

interface JobDownloadButtonProps {
  permission: string;
  disabled?: boolean;
  isInline?: boolean;
  startJob: () => Promise<{ data?: { job_id: string } }>;
}

/** Starts an export job, shows its progress and downloads its file. */
export function JobDownloadButton({ startJob, isInline, ...buttonProps }: JobDownloadButtonProps) {
  const [isStarting, setIsStarting] = useState(false);
  const job = useJob((outcome) => {
    showToast(outcome.is_successful ? 'success' : 'error', outcome.message);
    if (outcome.file_path) downloadUrl(getFileUrl(outcome.file_path));
  });
  const exportFile = async () => {
    setIsStarting(true);
    const { data } = await startJob();
    setIsStarting(false);
    if (data) job.track(data);
  };
  const Button = isInline ? InlineAction : ActionButton;
  return (
    <Button
      {...buttonProps}
      icon={mdiTrayArrowDown}
      loading={isStarting || job.isRunning}
      loadingPosition="start"
      onClick={exportFile}
    >
      {job.progressPercent > 0 ? `${job.progressPercent}%` : '导出'}
    </Button>
  );
}
