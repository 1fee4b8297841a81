import { mdiPrinterOutline } from '@mdi/js';
import { omit } from 'lodash-es';
import { useState } from 'react';
import { flushSync } from 'react-dom';
import {
  type GetReportApiArg,
  reportsApi,
  type ReportTable,
  useStartReportExportMutation,
} from '@/api/reports';
import { ActionButton } from '@/components/display/ActionButton';
import { PrintArea } from '@/components/display/PrintArea';
import { ReportSheet } from '@/components/reports/ReportSheet';
import { JobDownloadButton } from '@/components/spreadsheets/ExportButton';
import { convertArgsToFilters } from '@/components/table/useListState';
import { useAppDispatch } from '@/store/hooks';

const PORTRAIT_COLUMN_LIMIT = 7;

interface ActionProps {
  args: GetReportApiArg;
  disabled: boolean;
}

export function ReportExportButton({ args, disabled }: ActionProps) {
  const [startExport] = useStartReportExportMutation();
  const { name, ...filters } = args;
  return (
    <JobDownloadButton
      permission="report.export"
      disabled={disabled}
      startJob={() => startExport({ name, reportParameters: convertArgsToFilters(filters) })}
    />
  );
}

/** Prints every row, not only the page on screen. */
export function ReportPrintButton({ args, note, disabled }: ActionProps & { note: string }) {
  const dispatch = useAppDispatch();
  const [table, setTable] = useState<ReportTable | null>(null);
  const printReport = async () => {
    const sheetArgs = omit(args, 'page', 'pageSize', 'requestFlags') as GetReportApiArg;
    const options = { subscribe: false, forceRefetch: true };
    const sheet = await dispatch(reportsApi.endpoints.getReportSheet.initiate(sheetArgs, options));
    if (!sheet.isSuccess) return;
    flushSync(() => setTable(sheet.data));
    window.addEventListener('afterprint', () => setTable(null), { once: true });
    window.print();
  };
  return (
    <>
      <ActionButton icon={mdiPrinterOutline} disabled={disabled} onClick={printReport}>
        打印
      </ActionButton>
      {table && (
        <PrintArea
          pageSize={table.columns.length > PORTRAIT_COLUMN_LIMIT ? 'A4 landscape' : 'A4'}
          margin="12mm"
        >
          <ReportSheet table={table} note={note} />
        </PrintArea>
      )}
    </>
  );
}
