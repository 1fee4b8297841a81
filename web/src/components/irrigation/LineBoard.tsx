import { mdiFolderOutline, mdiPlus, mdiSprinklerVariant } from '@mdi/js';
import { Icon } from '@mdi/react';
import { Stack } from '@mui/material';
import { useState } from 'react';
import {
  type IrrigationLineRow,
  useDeleteIrrigationLineMutation,
  useGetWateringSummaryQuery,
  useListIrrigationLinesQuery,
  useStopIrrigationRunMutation,
} from '@/api/irrigation';
import { CategoryChart } from '@/components/charts/CategoryChart';
import { OnlineChip } from '@/components/devices/DeviceChips';
import { DeviceLink } from '@/components/devices/DeviceLink';
import { LIVE_REFRESH } from '@/components/devices/polling';
import { DeleteAction } from '@/components/dialog/DeleteAction';
import { DialogAction } from '@/components/dialog/DialogAction';
import { InlineAction } from '@/components/display/ActionButton';
import { EmptyState } from '@/components/display/EmptyState';
import { QueryContent } from '@/components/display/QueryContent';
import { SectionCard } from '@/components/display/SectionCard';
import { StatusChip } from '@/components/display/StatusChip';
import { EDIT_PERMISSION, WATERING_STATUSES } from '@/components/irrigation/labels';
import { LineDialog, ManualRunDialog } from '@/components/irrigation/LineDialogs';
import { formatReading } from '@/components/meters/meterTypes';
import { type Column, createActionColumn } from '@/components/table/columns';
import { SimpleTable } from '@/components/table/SimpleTable';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';
import { formatTime } from '@/utilities/formatters';

const AWAITING_REFRESH = { pollingInterval: 1000 };

/** A group has no valve, so its cells stay blank. */
function createValveColumn(
  column: Required<Pick<Column<IrrigationLineRow>, 'field' | 'label' | 'render'>>,
) {
  return {
    ...column,
    render: (row: IrrigationLineRow) => (row.device_id ? column.render(row) : ''),
  };
}

const DATA_COLUMNS: Column<IrrigationLineRow>[] = [
  {
    field: 'name',
    label: '线路',
    render: (row) => (
      <Stack
        direction="row"
        spacing={0.75}
        sx={{ alignItems: 'center', pl: row.depth * 3, fontWeight: row.device_id ? 400 : 700 }}
      >
        <Icon path={row.device_id ? mdiSprinklerVariant : mdiFolderOutline} size="18px" />
        <span>{row.name}</span>
      </Stack>
    ),
  },
  createValveColumn({
    field: 'run_status',
    label: '状态',
    render: (row) => <LineStatus line={row} />,
  }),
  createValveColumn({
    field: 'device_name',
    label: '控制器',
    render: (row) => (
      <>
        <DeviceLink id={row.device_id ?? ''} name={row.device_name ?? ''} /> {row.channel} 号通道{' '}
        {row.online_state && <OnlineChip state={row.online_state} />}
      </>
    ),
  }),
  createValveColumn({
    field: 'soil_moisture',
    label: '土壤湿度',
    render: (row) => row.soil_moisture && `${row.soil_moisture}%`,
  }),
  createValveColumn({
    field: 'last_watered_at',
    label: '上次浇灌',
    render: (row) => row.last_watered_at && formatTime(row.last_watered_at),
  }),
];

export function LineBoard() {
  const [isAwaitingController, setIsAwaitingController] = useState(false);
  const query = useListIrrigationLinesQuery(
    attachFlags(undefined, SILENT_FLAGS),
    isAwaitingController ? AWAITING_REFRESH : LIVE_REFRESH,
  );
  const hasOpenCommand = !!query.data?.some(
    (line) => line.run_status === 'pending' || line.is_stop_requested,
  );
  if (hasOpenCommand !== isAwaitingController) setIsAwaitingController(hasOpenCommand);
  const [edit, setEdit] = useState<{ line: IrrigationLineRow; Dialog: typeof ManualRunDialog }>();
  const actionColumn = createActionColumn<IrrigationLineRow>(190, (line) => (
    <LineActions line={line} onOpen={(Dialog) => setEdit({ line, Dialog })} />
  ));
  return (
    <Stack spacing={2}>
      <SectionCard title="灌溉线路" actions={<AddActions />}>
        <QueryContent query={query}>
          {(lines) =>
            lines.length === 0 ? (
              <EmptyState>先在「控制器」里登记设备，再为它的每个阀门新增一条线路。</EmptyState>
            ) : (
              <SimpleTable
                label="灌溉线路"
                columns={[...DATA_COLUMNS, actionColumn]}
                rows={lines}
              />
            )
          }
        </QueryContent>
      </SectionCard>
      <WaterUsageCard />
      {edit && <edit.Dialog line={edit.line} onClose={() => setEdit(undefined)} />}
    </Stack>
  );
}

function LineStatus({ line }: { line: IrrigationLineRow }) {
  if (!line.run_status) return '未在浇灌';
  if (line.is_stop_requested) return <StatusChip label="正在停止" tone="warning" />;
  return (
    <>
      <StatusChip {...WATERING_STATUSES[line.run_status]} />
      {line.run_end_time && ` 至 ${formatTime(line.run_end_time).slice(11)}`}
    </>
  );
}

function AddActions() {
  return (
    <>
      <DialogAction
        permission={EDIT_PERMISSION}
        renderDialog={(onClose) => <LineDialog isGroup onClose={onClose} />}
      >
        新增分区
      </DialogAction>
      <DialogAction
        permission={EDIT_PERMISSION}
        variant="contained"
        icon={mdiPlus}
        renderDialog={(onClose) => <LineDialog onClose={onClose} />}
      >
        新增线路
      </DialogAction>
    </>
  );
}

interface LineActionsProps {
  line: IrrigationLineRow;
  onOpen: (Dialog: typeof ManualRunDialog) => void;
}

function LineActions({ line, onOpen }: LineActionsProps) {
  const [stopRun] = useStopIrrigationRunMutation();
  const [deleteLine] = useDeleteIrrigationLineMutation();
  const { run_id: runId } = line;
  return (
    <Stack direction="row" sx={{ my: -0.5 }}>
      <InlineAction permission={EDIT_PERMISSION} onClick={() => onOpen(LineDialog)}>
        编辑
      </InlineAction>
      <DeleteAction
        permission={EDIT_PERMISSION}
        message={`确定删除「${line.name}」吗？有浇灌记录、计划或下级线路的不能删除。`}
        onDelete={() => deleteLine(attachFlags({ lineId: line.id }, { msg: true }))}
      />
      {line.device_id && (
        <InlineAction
          permission="irrigation.run"
          onClick={() =>
            runId ? stopRun(attachFlags({ runId }, { msg: true })) : onOpen(ManualRunDialog)
          }
        >
          {runId ? '停止' : '手动浇灌'}
        </InlineAction>
      )}
    </Stack>
  );
}

function WaterUsageCard() {
  const query = useGetWateringSummaryQuery(attachFlags(undefined, SILENT_FLAGS), LIVE_REFRESH);
  return (
    <QueryContent query={query}>
      {({ days, total_volume, valve_count }) =>
        valve_count > 0 && (
          <SectionCard title={`近 30 天用水（共 ${formatReading(total_volume)} 吨）`}>
            <CategoryChart
              label="每日灌溉用水"
              format="quantity"
              height={160}
              categories={days.map(({ day }) => day.slice(5))}
              series={[{ label: '用水（吨）', values: days.map(({ volume }) => volume) }]}
            />
          </SectionCard>
        )
      }
    </QueryContent>
  );
}
