import { mdiTrayArrowDown } from '@mdi/js';
import { mapKeys, omit, snakeCase } from 'lodash-es';
import { useStartExportMutation } from '@/api/spreadsheets';
import { ActionButton } from '@/components/display/ActionButton';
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
    const filters = omit(listArgs, 'page', 'pageSize', 'requestFlags');
    const { data } = await startExport({
      exportForm: {
        export_type: exportType,
        filters: JSON.stringify(mapKeys(filters, (_value, name) => snakeCase(name))),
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
