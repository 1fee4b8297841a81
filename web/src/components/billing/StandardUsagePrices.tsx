import { Paper, Stack, TextField } from '@mui/material';
import { range } from 'lodash-es';
import { createPrice, createTier } from '@/components/billing/standardSchema';
import { DateInput } from '@/components/form/DateInput';
import { FieldGrid } from '@/components/form/FieldGrid';
import { MultiSelectInput } from '@/components/form/MultiSelectInput';
import { RepeatedFields } from '@/components/form/RepeatedFields';
import { TextInput } from '@/components/form/TextInput';
import { useFieldState } from '@/components/form/useFieldState';

const MONTH_OPTIONS = range(1, 13).map((month) => ({ value: String(month), label: `${month}月` }));

/** The dated prices of a usage rule, each with its tiers and seasons. */
export function StandardUsagePrices({ unit }: { unit: string }) {
  return (
    <RepeatedFields
      name="rule.prices"
      addLabel="添加调价"
      minimumCount={1}
      createItem={() => createPrice()}
    >
      {(prefix) => (
        <Stack component={Paper} spacing={1.5} sx={{ flex: 1, p: 1.5 }}>
          <FieldGrid columnCount={2}>
            <DateInput name={`${prefix}.effective_date`} label="生效日期" required />
            <TextInput name={`${prefix}.surcharge`} label="每期附加费" unit="元" />
          </FieldGrid>
          <TierFields name={`${prefix}.tiers`} unit={unit} />
          <RepeatedFields
            name={`${prefix}.seasons`}
            addLabel="添加季节价格"
            maximumCount={12}
            createItem={() => ({ months: [], tiers: [createTier()] })}
          >
            {(seasonPrefix) => (
              <Stack component={Paper} spacing={1.5} sx={{ flex: 1, p: 1.5 }}>
                <MultiSelectInput
                  name={`${seasonPrefix}.months`}
                  label="这些月份改用下面的价格"
                  options={MONTH_OPTIONS}
                />
                <TierFields name={`${seasonPrefix}.tiers`} unit={unit} />
              </Stack>
            )}
          </RepeatedFields>
        </Stack>
      )}
    </RepeatedFields>
  );
}

function TierFields({ name, unit }: { name: string; unit: string }) {
  const tierCount = useFieldState<unknown[]>(name).value.length;
  return (
    <RepeatedFields
      name={name}
      addLabel="添加阶梯"
      minimumCount={1}
      maximumCount={10}
      createItem={createTier}
    >
      {(prefix, index) => {
        const tierName = tierCount > 1 ? `第${index + 1}档` : '';
        return (
          <>
            <TextInput
              name={`${prefix}.unit_price`}
              label={`${tierName}单价`}
              unit={`元/${unit}`}
              required
            />
            {index < tierCount - 1 ? (
              <TextInput
                name={`${prefix}.upper_limit`}
                label={`${tierName}上限（含）`}
                unit={unit}
                required
              />
            ) : (
              <TextField label={`${tierName}上限`} value="不封顶" disabled />
            )}
          </>
        );
      }}
    </RepeatedFields>
  );
}
