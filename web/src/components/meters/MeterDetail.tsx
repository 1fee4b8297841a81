import { Autocomplete, Box, Stack, TextField } from '@mui/material';
import { useState } from 'react';
import { useNavigate } from 'react-router';
import {
  type ListMeterReadingsApiArg,
  type MeterRow,
  useDeleteMeterMutation,
  useGetMeterQuery,
  useListMeterNumberOptionsQuery,
  useListMeterReadingsQuery,
} from '@/api/meters';
import { DeleteAction } from '@/components/dialog/DeleteAction';
import { DialogAction } from '@/components/dialog/DialogAction';
import { FieldList } from '@/components/display/FieldList';
import { PageHeader } from '@/components/display/PageHeader';
import { QueryContent } from '@/components/display/QueryContent';
import { SectionCard } from '@/components/display/SectionCard';
import { MeterLink, MeterLocation, MeterTypeLabel } from '@/components/meters/meterColumns';
import { MeterDialog } from '@/components/meters/MeterDialog';
import { MeterStatus } from '@/components/meters/MeterList';
import { formatReading } from '@/components/meters/meterTypes';
import { ReplacementDialog } from '@/components/meters/ReplacementDialog';
import { UsageChart } from '@/components/meters/UsageChart';
import { useReadingColumns } from '@/components/meters/useReadingColumns';
import { RelatedList } from '@/components/table/RelatedList';
import { useLocalListState } from '@/components/table/useListState';
import { useRouteId } from '@/hooks/useRouteId';
import { useLeavePage } from '@/hooks/useTabs';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';

export function MeterDetail() {
  const meterId = useRouteId();
  return (
    <QueryContent query={useGetMeterQuery({ meterId })}>
      {(meter) => (
        <Stack key={meter.id} spacing={2}>
          <PageHeader
            title={`${meter.location_name}（${meter.meter_number}）`}
            backPath={getListPath(meter)}
            details={<MeterStatus meter={meter} />}
            actions={<MeterSwitcher />}
          />
          <Box sx={{ display: 'grid', gridTemplateColumns: '2fr 3fr', gap: 2 }}>
            <MeterFields meter={meter} />
            <UsageChart meter={meter} />
          </Box>
          <MeterReadings meterId={meter.id} />
        </Stack>
      )}
    </QueryContent>
  );
}

function getListPath(meter: MeterRow): string {
  return meter.property_id ? '/cost/instrument' : '/cost/instrument?navType=ggyb';
}

function MeterFields({ meter }: { meter: MeterRow }) {
  const [deleteMeter] = useDeleteMeterMutation();
  const leavePage = useLeavePage();
  const isPublic = !meter.property_id;
  const locationFields = isPublic
    ? {
        公摊标准: meter.item_name ? `${meter.item_name} · ${meter.standard_name}` : '不分摊',
        分摊范围: meter.scope_description,
        扣除分表: meter.should_deduct_sub_meters ? '是' : '否',
        上级总表: meter.parent_meter_id && (
          <MeterLink id={meter.parent_meter_id} label={meter.parent_meter_number ?? ''} />
        ),
      }
    : { 房产: <MeterLocation row={meter} />, 名称: meter.name };
  const actions = (
    <>
      {meter.is_active && meter.last_date && (
        <DialogAction
          isInline
          permission="meter.record"
          renderDialog={(onClose) => <ReplacementDialog meter={meter} onClose={onClose} />}
        >
          换表
        </DialogAction>
      )}
      <DialogAction
        isInline
        permission="meter.edit"
        renderDialog={(onClose) => (
          <MeterDialog isPublic={isPublic} meter={meter} onClose={onClose} />
        )}
      >
        编辑
      </DialogAction>
      <DeleteAction
        permission="meter.edit"
        message={`确定删除表 ${meter.meter_number} 吗？`}
        onDelete={() => deleteMeter(attachFlags({ meterId: meter.id }, { msg: true }))}
        onDeleted={() => leavePage(getListPath(meter))}
      />
    </>
  );
  return (
    <SectionCard title="仪表信息" actions={actions}>
      <FieldList
        columnCount={1}
        fields={{
          类型: <MeterTypeLabel meterType={meter.meter_type} />,
          ...locationFields,
          倍率: formatReading(meter.multiplier),
          上次读数: meter.last_date && `${formatReading(meter.last_value)}（${meter.last_date}）`,
          备注: meter.remark,
        }}
      />
    </SectionCard>
  );
}

function MeterReadings({ meterId }: { meterId: string }) {
  const list = useLocalListState<ListMeterReadingsApiArg>({ fixedArgs: { meterId } });
  const { columns, dialog } = useReadingColumns();
  return (
    <>
      <RelatedList
        title="读数记录"
        list={list}
        query={useListMeterReadingsQuery(list.args)}
        columns={columns}
        emptyHint="还没有读数。第一次抄表的读数会作为底数。"
      />
      {dialog}
    </>
  );
}

function MeterSwitcher() {
  const navigate = useNavigate();
  const [keyword, setKeyword] = useState('');
  const { currentData: options } = useListMeterNumberOptionsQuery(
    attachFlags({ keyword }, SILENT_FLAGS),
  );
  return (
    <Autocomplete
      autoHighlight
      value={null}
      options={options ?? []}
      loading={!options}
      filterOptions={(serverOptions) => serverOptions}
      getOptionKey={(option) => option.id}
      onInputChange={(_event, text, reason) => setKeyword(reason === 'input' ? text : '')}
      onChange={(_event, option) => option && navigate(`/cost/instrument-info?id=${option.id}`)}
      renderInput={(inputProps) => (
        <TextField {...inputProps} label="查看另一块表" placeholder="房号、表号" />
      )}
      sx={{ width: 280, bgcolor: 'background.paper' }}
    />
  );
}
