import { Paper, Stack, Typography } from '@mui/material';
import { FieldGrid } from '@/components/form/FieldGrid';
import { RepeatedFields } from '@/components/form/RepeatedFields';
import { SelectInput } from '@/components/form/SelectInput';
import { TextInput } from '@/components/form/TextInput';
import { useFieldState } from '@/components/form/useFieldState';
import { EMPTY_BAND, EMPTY_PERIOD, type PeriodValues } from '@/components/tariffs/tariffSchema';
import { convertLabelsToOptions } from '@/utilities/options';

const DAY_TYPE_OPTIONS = convertLabelsToOptions({
  all: '每天',
  workday: '工作日',
  non_workday: '非工作日',
});

export function TariffPeriodFields() {
  return (
    <RepeatedFields<PeriodValues>
      name="tariff.periods"
      addLabel="添加时段"
      minimumCount={1}
      maximumCount={24}
      createItem={(periods) => ({
        ...EMPTY_PERIOD,
        start_time: periods.at(-1)?.end_time ?? '',
        end_time: periods[0]?.start_time ?? '',
      })}
    >
      {(prefix, index) => <PeriodCard prefix={prefix} number={index + 1} />}
    </RepeatedFields>
  );
}

function PeriodCard({ prefix, number }: { prefix: string; number: number }) {
  const { bands } = useFieldState<PeriodValues>(prefix).value;
  const describeStart = (index: number) => {
    const minutes = bands[index - 1]?.upper_minutes;
    return index === 0 ? '从开始' : `${minutes || '…'} 分钟后`;
  };
  return (
    <Paper role="group" aria-label={`第 ${number} 个时段`} sx={{ flex: 1, p: 2, pb: 1 }}>
      <Stack spacing={2}>
        <FieldGrid columnCount={4}>
          <SelectInput name={`${prefix}.day_type`} label="适用日期" options={DAY_TYPE_OPTIONS} />
          <TextInput name={`${prefix}.start_time`} label="开始时间" required />
          <TextInput name={`${prefix}.end_time`} label="结束时间" required />
          <TextInput name={`${prefix}.cap_amount`} label="时段封顶" unit="元" />
        </FieldGrid>
        <RepeatedFields
          name={`${prefix}.bands`}
          addLabel="添加一档"
          minimumCount={1}
          maximumCount={48}
          createItem={() => EMPTY_BAND}
        >
          {(band, index) => (
            <>
              <Typography color="textSecondary" sx={{ width: 84, flexShrink: 0, pt: 1 }}>
                {describeStart(index)}
              </Typography>
              <TextInput name={`${band}.upper_minutes`} label="停到" unit="分钟" />
              <TextInput name={`${band}.unit_minutes`} label="每" unit="分钟" required />
              <TextInput name={`${band}.unit_price`} label="收费" unit="元" required />
            </>
          )}
        </RepeatedFields>
      </Stack>
    </Paper>
  );
}
