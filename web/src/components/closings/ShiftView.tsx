import { Stack } from '@mui/material';
import { useState } from 'react';
import { type OpenShift, useListOpenShiftsQuery } from '@/api/closings';
import { ShiftForm } from '@/components/closings/ShiftForm';
import { InlineAction } from '@/components/display/ActionButton';
import { QueryContent } from '@/components/display/QueryContent';
import { SectionCard } from '@/components/display/SectionCard';
import { type Column, createActionColumn, createAmountColumn } from '@/components/table/columns';
import { SimpleTable } from '@/components/table/SimpleTable';
import { Permitted } from '@/guards/Permitted';
import { formatCount, formatTime } from '@/utilities/formatters';

const OWN_SHIFT = '';

export function ShiftView() {
  const [cashierId, setCashierId] = useState(OWN_SHIFT);
  const [closedCount, setClosedCount] = useState(0);
  const startNextShift = () => {
    setCashierId(OWN_SHIFT);
    setClosedCount(closedCount + 1);
  };
  return (
    <Stack spacing={2} sx={{ pb: 2 }}>
      <ShiftForm
        key={`${cashierId}/${closedCount}`}
        cashierId={cashierId}
        onClosed={startNextShift}
      />
      <Permitted permission="shift.confirm">
        <OpenShifts onSelect={setCashierId} />
      </Permitted>
    </Stack>
  );
}

function OpenShifts({ onSelect }: { onSelect: (cashierId: string) => void }) {
  const columns: Column<OpenShift>[] = [
    { field: 'cashier_name', label: '收款人' },
    { field: 'start_time', label: '最早一笔', render: (row) => formatTime(row.start_time) },
    {
      field: 'document_count',
      label: '笔数',
      align: 'right',
      render: (row) => formatCount(row.document_count),
    },
    createAmountColumn('amount', '收支净额', { width: 200 }),
    createActionColumn(120, (row) => (
      <InlineAction onClick={() => onSelect(row.cashier_id ?? 'system')}>清点</InlineAction>
    )),
  ];
  return (
    <QueryContent query={useListOpenShiftsQuery()}>
      {(shifts) =>
        shifts.length > 0 && (
          <SectionCard title="尚未日结的收款人">
            <SimpleTable label="尚未日结的收款人" rows={shifts} columns={columns} />
          </SectionCard>
        )
      }
    </QueryContent>
  );
}
