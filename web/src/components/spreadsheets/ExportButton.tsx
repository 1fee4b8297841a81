import { mdiTrayArrowDown } from '@mdi/js';
import { useState } from 'react';
import { useStartExportMutation } from '@/api/spreadsheets';
import { ActionButton } from '@/components/display/ActionButton';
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
  hiddenFields: string[];
}

export function ExportButton({
  exportType,
  permission,
  listArgs,
  hiddenFields,
}: ExportButtonProps) {
  const [startExport] = useStartExportMutation();
  const exportForm = {
    export_type: exportType,
    filters: JSON.stringify(convertArgsToFilters(listArgs)),
    hidden_columns: hiddenFields,
  };
  return <JobDownloadButton permission={permission} startJob={() => startExport({ exportForm })} />;
}

interface JobDownloadButtonProps {
  permission: string;
  disabled?: boolean;
  startJob: () => Promise<{ data?: { job_id: string } }>;
}

/** Starts an export job, shows its progress and downloads its file. */
export function JobDownloadButton({ startJob, ...buttonProps }: JobDownloadButtonProps) {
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
  return (
    <ActionButton
      {...buttonProps}
      icon={mdiTrayArrowDown}
      loading={isStarting || job.isRunning}
      loadingPosition="start"
      onClick={exportFile}
    >
      {job.progressPercent > 0 ? `${job.progressPercent}%` : '导出'}
    </ActionButton>
  );
}
