import { Box, MenuItem, TextField } from '@mui/material';
import { FormikProvider, useFormik } from 'formik';
import { camelCase, noop } from 'lodash-es';
import { type ComponentType, useEffect, useEffectEvent } from 'react';
import type { MeterType } from '@/api/meters';
import { useListCashiersQuery } from '@/api/payments';
import type { GetReportApiArg, ReportSummary, ReportTable } from '@/api/reports';
import { useBillingItemOptions } from '@/components/billing/useBillingItemOptions';
import { useMeterTypes } from '@/components/meters/meterTypes';
import { ParkingLotFilter } from '@/components/parkingLots/ParkingLotSelect';
import { PartyPicker } from '@/components/parties/PartyPicker';
import { useBuildingOptions } from '@/components/properties/useLocations';
import { PAYMENT_MODE_LABELS } from '@/components/receipts/labels';
import { listDayPresets, listMonthPresets } from '@/components/reports/periodPresets';
import { DateFilter } from '@/components/table/DateFilter';
import { SearchBox } from '@/components/table/SearchBox';
import { SelectFilter } from '@/components/table/SelectFilter';
import type { ListState, ListValues } from '@/components/table/useListState';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';
import { getCurrentDate } from '@/utilities/formatters';
import { convertLabelsToOptions, convertRowsToOptions } from '@/utilities/options';

type FilterName = keyof GetReportApiArg;

interface FilterProps {
  list: ListState;
  /** The latest reply, which has the dates that the server chose by default. */
  table?: ReportTable;
}

const PERIODS = {
  days: { names: ['startDate', 'endDate'], unit: '日期', length: 10, listPresets: listDayPresets },
  months: {
    names: ['startMonth', 'endMonth'],
    unit: '月份',
    length: 7,
    listPresets: listMonthPresets,
  },
} as const;

const FILTERS: Record<string, ComponentType<FilterProps>> = {
  as_of_date: AsOfDateFilter,
  building_id: BuildingFilter,
  billing_item_id: ItemFilter,
  payment_mode: ModeFilter,
  cashier_id: CashierFilter,
  party_id: PartyFilter,
  parking_lot_id: ParkingLotFilter,
  meter_type: MeterTypeFilter,
};

export function listFilterNames(report: ReportSummary): FilterName[] {
  const periodNames = report.period_kind === 'none' ? [] : PERIODS[report.period_kind].names;
  return [...periodNames, ...report.filter_names.map((name) => camelCase(name) as FilterName)];
}

export function ReportFilters({ report, ...props }: FilterProps & { report: ReportSummary }) {
  return (
    <Box sx={{ display: 'flex', flexWrap: 'wrap', alignItems: 'center', gap: 1, rowGap: 1.5 }}>
      {report.period_kind !== 'none' && <PeriodFilter kind={report.period_kind} {...props} />}
      {report.filter_names.map((name) => {
        const Filter = FILTERS[name];
        return Filter && <Filter key={name} {...props} />;
      })}
      {report.keyword_hint && (
        <SearchBox list={props.list} placeholder={report.keyword_hint} width={150} />
      )}
    </Box>
  );
}

function PeriodFilter({ kind, list, table }: FilterProps & { kind: keyof typeof PERIODS }) {
  const { names, unit, length, listPresets } = PERIODS[kind];
  const [startName, endName] = names;
  const start = list.values[startName] ?? table?.start_date.slice(0, length) ?? '';
  const end = list.values[endName] ?? table?.end_date.slice(0, length) ?? '';
  const setPeriod = (first?: string, last?: string) =>
    list.update({ [startName]: first, [endName]: last });
  // A bound that passes the other one takes it along.
  const changeBound = ({ [startName]: newStart, [endName]: newEnd }: ListValues) => {
    if (newStart) setPeriod(newStart, newStart > end ? newStart : end);
    else if (newEnd) setPeriod(newEnd < start ? newEnd : start, newEnd);
  };
  const bounds = { ...list, values: { [startName]: start, [endName]: end }, update: changeBound };
  const presets = listPresets(getCurrentDate());
  const precision = kind === 'days' ? 'day' : 'month';
  return (
    <>
      <TextField
        select
        label="时间"
        value={presets.find((preset) => preset.start === start && preset.end === end)?.label ?? ''}
        slotProps={{
          select: { displayEmpty: true, renderValue: (label) => (label as string) || '自选' },
          inputLabel: { shrink: true },
        }}
        sx={{ width: 120 }}
      >
        {presets.map(({ label, ...preset }) => (
          <MenuItem key={label} value={label} onClick={() => setPeriod(preset.start, preset.end)}>
            {label}
          </MenuItem>
        ))}
      </TextField>
      <DateFilter list={bounds} name={startName} label={`开始${unit}`} precision={precision} />
      <DateFilter list={bounds} name={endName} label={`结束${unit}`} precision={precision} />
    </>
  );
}

function AsOfDateFilter({ list, table }: FilterProps) {
  const values = { asOfDate: table?.as_of_date, ...list.values };
  return <DateFilter list={{ ...list, values }} name="asOfDate" label="截至日期" />;
}

function BuildingFilter({ list }: FilterProps) {
  const options = useBuildingOptions();
  return <SelectFilter list={list} name="buildingId" label="楼栋" options={options} width={96} />;
}

function ItemFilter({ list }: FilterProps) {
  const options = useBillingItemOptions();
  return <SelectFilter list={list} name="billingItemId" label="收费项目" options={options} />;
}

function ModeFilter({ list }: FilterProps) {
  const options = convertLabelsToOptions(PAYMENT_MODE_LABELS);
  return <SelectFilter list={list} name="paymentMode" label="支付方式" options={options} />;
}

function CashierFilter({ list }: FilterProps) {
  const { data } = useListCashiersQuery(attachFlags(undefined, SILENT_FLAGS));
  const options = convertRowsToOptions(data);
  return <SelectFilter list={list} name="cashierId" label="收款人" options={options} />;
}

function MeterTypeFilter({ list }: FilterProps) {
  const { options, get } = useMeterTypes();
  const [defaultOption, ...otherOptions] = options.map(({ value, label }) => ({
    value,
    label: `${label}（${get(value as MeterType).unit}）`,
  }));
  return (
    <SelectFilter
      list={list}
      name="meterType"
      label="仪表类型"
      defaultLabel={defaultOption?.label ?? ''}
      options={otherOptions}
      width={160}
    />
  );
}

function PartyFilter({ list }: FilterProps) {
  const partyId = list.values.partyId ?? '';
  const form = useFormik({ initialValues: { partyId }, enableReinitialize: true, onSubmit: noop });
  const applyChoice = useEffectEvent((chosenId: string) => {
    if (chosenId !== partyId) list.update({ partyId: chosenId });
  });
  useEffect(() => applyChoice(form.values.partyId), [form.values.partyId]);
  return (
    <FormikProvider value={form}>
      <Box sx={{ width: 260 }}>
        <PartyPicker name="partyId" label="住户" />
      </Box>
    </FormikProvider>
  );
}
