import { mdiTrayArrowDown } from '@mdi/js';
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
  const [startExport, { isLoading }] = useStartExportMutation();
  const job = useJob((outcome) => {
    showToast(outcome.is_successful ? 'success' : 'error', outcome.message);
    if (outcome.file_path) downloadUrl(getFileUrl(outcome.file_path));
  });
  const exportList = async () => {
    const { data } = await startExport({
      exportForm: {
        export_type: exportType,
        filters: JSON.stringify(convertArgsToFilters(listArgs)),
        hidden_columns: hiddenFields,
      },
    });
    if (data) job.track(data);
  };
  return (
    <ActionButton
      permission={permission}
      icon={mdiTrayArrowDown}
      loading={isLoading || job.isRunning}
      loadingPosition="start"
      onClick={exportList}
    >
      {job.progressPercent > 0 ? `${job.progressPercent}%` : '导出'}
    </ActionButton>
  );
}
