import { Button, Link, Stack, Typography } from '@mui/material';
import { useState } from 'react';
import { useGetImportTemplateMutation, useStartImportMutation } from '@/api/spreadsheets';
import { BaseDialog } from '@/components/dialog/BaseDialog';
import { JobProgress } from '@/components/display/JobProgress';
import { FileDropArea } from '@/components/form/FileDropArea';
import { useJob } from '@/hooks/useJob';
import { attachFlags } from '@/store/requestFlags';
import { downloadUrl, getFileUrl } from '@/utilities/files';
import { showToast } from '@/utilities/notifications';

export interface ImportTarget {
  importType: string;
  /** What is imported: 住宅. */
  subject: string;
  /** Which columns the file needs. */
  instructions: string;
}

export function ImportDialog(props: ImportTarget & { onClose: () => void }) {
  const { importType, subject, instructions, onClose } = props;
  const [file, setFile] = useState<File | null>(null);
  const [isCheckOnly, setIsCheckOnly] = useState(false);
  const [getTemplate] = useGetImportTemplateMutation();
  const [startImport, { isLoading }] = useStartImportMutation();
  // A file that is corrected on disk must be chosen again; the browser keeps the old content.
  const job = useJob((outcome) => !(outcome.is_successful && isCheckOnly) && setFile(null));
  const isBusy = isLoading || job.isRunning;
  const errorFilePath = job.outcome?.file_path;
  const isImported = job.outcome?.is_successful && !isCheckOnly;

  const downloadTemplate = async () => {
    const { data: url } = await getTemplate({ importType });
    if (url) downloadUrl(url, `${subject}导入模板.xlsx`);
  };
  const submitFile = async (shouldOnlyCheck: boolean) => {
    if (!file) return showToast('error', '请选择文件');
    const importForm = { import_type: importType, file, is_check_only: shouldOnlyCheck };
    const { data } = await startImport(attachFlags({ importForm }, { loadTxt: '上传中' }));
    if (!data) return;
    setIsCheckOnly(shouldOnlyCheck);
    job.track(data);
  };

  const actions = (
    <>
      <Button onClick={onClose}>关闭</Button>
      <Button variant="outlined" disabled={isBusy} onClick={() => submitFile(true)}>
        仅校验
      </Button>
      <Button variant="contained" disabled={isBusy} onClick={() => submitFile(false)}>
        开始导入
      </Button>
    </>
  );
  return (
    <BaseDialog
      title={`导入${subject}`}
      width={680}
      onClose={onClose}
      actions={isImported ? undefined : actions}
    >
      <Stack spacing={2}>
        <Typography color="textSecondary">
          {instructions}任何一行有误，整份文件都不会导入。
          <br />
          可以直接用现有的表格，也可以
          <Link component="button" onClick={downloadTemplate} sx={{ verticalAlign: 'baseline' }}>
            下载模板
          </Link>
          。
        </Typography>
        <FileDropArea
          accept=".xlsx,.xls,.csv,.txt"
          hint="支持 xlsx、xls、csv，不超过 20 MB"
          fileName={file?.name}
          isDisabled={isBusy}
          onSelect={([selectedFile]) => {
            setFile(selectedFile ?? null);
            job.reset();
          }}
        />
        <JobProgress
          job={job}
          runningText={isCheckOnly ? '正在校验' : '正在导入'}
          action={
            errorFilePath && (
              <Button
                color="inherit"
                size="small"
                variant="outlined"
                href={getFileUrl(errorFilePath)}
                download
              >
                下载错误数据
              </Button>
            )
          }
        />
      </Stack>
    </BaseDialog>
  );
}
