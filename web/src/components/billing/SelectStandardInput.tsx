import { skipToken } from '@reduxjs/toolkit/query';
import { useListItemStandardOptionsQuery, useListStandardOptionsQuery } from '@/api/billing';
import { isSingleCharge } from '@/components/billing/labels';
import { SelectInput } from '@/components/form/SelectInput';
import { attachFlags } from '@/store/requestFlags';
import { convertRowsToOptions } from '@/utilities/options';

/** Chooses a standard of one item, or without `itemId` any standard that can be assigned. */
export function SelectStandardInput({ itemId }: { itemId?: string }) {
  const { data: ofItem } = useListItemStandardOptionsQuery(
    itemId ? attachFlags({ billingItemId: itemId }, { close: true }) : skipToken,
  );
  const { data: ofEstate } = useListStandardOptionsQuery(
    itemId ? skipToken : attachFlags({}, { close: true }),
  );
  const rows = ofItem ?? ofEstate?.filter((row) => !isSingleCharge(row.kind));
  return (
    <SelectInput
      name="billing_standard_id"
      label="收费标准"
      required
      options={convertRowsToOptions(rows)}
      helperText={rows?.length === 0 && '请先在收费项目中新增标准'}
    />
  );
}
