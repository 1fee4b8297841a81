import { mdiPlus } from '@mdi/js';
import { Box } from '@mui/material';
import { mapValues } from 'lodash-es';
import { useState } from 'react';
import {
  type InvoiceRow,
  type ListInvoicesApiArg,
  useExportTaxFileMutation,
  useListInvoicesQuery,
} from '@/api/invoices';
import { useConfirm } from '@/components/dialog/ConfirmProvider';
import { DialogAction } from '@/components/dialog/DialogAction';
import { PartyPromptDialog } from '@/components/dialog/PartyPromptDialog';
import { ActionButton, InlineAction } from '@/components/display/ActionButton';
import { StatusChip } from '@/components/display/StatusChip';
import { InvoiceDialog } from '@/components/invoices/InvoiceDialog';
import { InvoiceRequestDialog } from '@/components/invoices/InvoiceRequestDialog';
import { getFlag, INVOICE_STATUSES, INVOICE_TYPE_LABELS } from '@/components/invoices/labels';
import { PartyLink } from '@/components/parties/PartyLink';
import { ImportDialog } from '@/components/spreadsheets/ImportDialog';
import { type Column, createActionColumn, createAmountColumn } from '@/components/table/columns';
import { DateFilter } from '@/components/table/DateFilter';
import { ListPage } from '@/components/table/ListPage';
import { SelectFilter } from '@/components/table/SelectFilter';
import { useUrlListState } from '@/components/table/useListState';
import { useJob } from '@/hooks/useJob';
import { downloadUrl, getFileUrl } from '@/utilities/files';
import { formatAmount, formatTime } from '@/utilities/formatters';
import { showToast } from '@/utilities/notifications';
import { convertLabelsToOptions } from '@/utilities/options';

const STATUS_OPTIONS = convertLabelsToOptions(mapValues(INVOICE_STATUSES, 'label'));
const FLAG_OPTIONS = convertLabelsToOptions({ true: '需红冲或撤销' });

const COLUMNS: Column<InvoiceRow>[] = [
  { field: 'serial_number', label: '发票流水号', width: 110 },
  {
    field: 'party_name',
    label: '缴费人',
    width: 90,
    render: (row) => row.party_id && <PartyLink id={row.party_id} name={row.party_name ?? ''} />,
  },
  { field: 'buyer_name', label: '发票抬头', width: 150 },
  { field: 'tax_number', label: '纳税人识别号', width: 180, isHiddenByDefault: true },
  {
    field: 'invoice_type',
    label: '发票类型',
    width: 125,
    isHiddenByDefault: true,
    render: (row) => INVOICE_TYPE_LABELS[row.invoice_type],
  },
  createAmountColumn('booked_amount', '价税合计', {
    width: 145,
    isSortable: true,
    render: (row) => (
      <Box component="span" sx={{ color: row.original_invoice_id ? 'error.main' : undefined }}>
        {row.status === 'cancelled' ? <s>{formatAmount(row.amount)}</s> : formatAmount(row.amount)}
      </Box>
    ),
  }),
  createAmountColumn('booked_tax_amount', '税额', { width: 100 }),
  {
    field: 'status',
    label: '状态',
    width: 105,
    render: (row) => <StatusChip {...(getFlag(row) ?? INVOICE_STATUSES[row.status])} />,
  },
  { field: 'invoice_number', label: '发票号码', width: 185 },
  { field: 'issue_date', label: '开票日期', width: 110, isSortable: true },
  {
    field: 'created_at',
    label: '申请时间',
    width: 145,
    isHiddenByDefault: true,
    render: (row) => formatTime(row.created_at),
  },
  { field: 'created_by_name', label: '申请人', isHiddenByDefault: true },
];

export function InvoiceList() {
  const list = useUrlListState<ListInvoicesApiArg>({
    filterNames: ['invoiceStatus', 'isFlagged', 'partyId', 'startDate', 'endDate'],
  });
  const [invoiceId, setInvoiceId] = useState<string | null>(null);
  const [partyId, setPartyId] = useState<string | null>(null);
  const actionColumn = createActionColumn<InvoiceRow>(64, (row) => (
    <InlineAction onClick={() => setInvoiceId(row.id)}>详情</InlineAction>
  ));
  return (
    <>
      <ListPage
        title="发票台账"
        list={list}
        query={useListInvoicesQuery(list.args)}
        columns={[...COLUMNS, actionColumn]}
        search={{ placeholder: '抬头、姓名、发票号、收据号', width: 260 }}
        filters={
          <>
            <SelectFilter
              list={list}
              name="invoiceStatus"
              label="状态"
              options={STATUS_OPTIONS}
              width={128}
            />
            <SelectFilter
              list={list}
              name="isFlagged"
              label="提醒"
              options={FLAG_OPTIONS}
              width={140}
            />
            <DateFilter list={list} name="startDate" label="开票自" />
            <DateFilter list={list} name="endDate" label="开票至" />
          </>
        }
        exportTarget={{ exportType: 'invoices', permission: 'invoice.issue' }}
        actions={
          <>
            <TaxFileButton />
            <NumberImportButton />
            <DialogAction
              permission="invoice.request"
              variant="contained"
              icon={mdiPlus}
              renderDialog={(onClose) => (
                <PartyPromptDialog
                  title="申请开票"
                  helperText="临时停车等没有缴费人档案的收入，请在收据上申请"
                  onSelect={setPartyId}
                  onClose={onClose}
                />
              )}
            >
              申请开票
            </DialogAction>
          </>
        }
        emptyHint="先在「税率」页设好税率，再从收据申请开票。系统不连接税务局：导出申请，开票后回填号码。"
      />
      {invoiceId && (
        <InvoiceDialog
          invoiceId={invoiceId}
          onOpen={setInvoiceId}
          onClose={() => setInvoiceId(null)}
        />
      )}
      {partyId && <InvoiceRequestDialog source={{ partyId }} onClose={() => setPartyId(null)} />}
    </>
  );
}

function TaxFileButton() {
  const confirm = useConfirm();
  const [exportTaxFile, { isLoading }] = useExportTaxFileMutation();
  const job = useJob((outcome) => {
    showToast(outcome.is_successful ? 'success' : 'error', outcome.message);
    if (outcome.file_path) downloadUrl(getFileUrl(outcome.file_path));
  });
  const confirmExport = async () => {
    const message =
      '将导出全部「待导出」的申请，供税务系统开票。每项申请只导出一次，文件可以在消息中心再次下载。';
    if (!(await confirm({ title: '导出待开发票', message, confirmLabel: '导出' }))) return;
    const { data } = await exportTaxFile();
    if (data) job.track(data);
  };
  return (
    <ActionButton
      permission="invoice.issue"
      loading={isLoading || job.isRunning}
      onClick={confirmExport}
    >
      导出待开发票
    </ActionButton>
  );
}

function NumberImportButton() {
  return (
    <DialogAction
      permission="invoice.issue"
      renderDialog={(onClose) => (
        <ImportDialog
          importType="invoice_numbers"
          subject="发票号码"
          instructions="必填：发票流水号、发票号码、开票日期。可以在导出的待开发票文件里填上最后两列再导入，还没开的行请先删去。"
          onClose={onClose}
        />
      )}
    >
      回填号码
    </DialogAction>
  );
}
