import { Typography } from '@mui/material';
import type { ComponentProps } from 'react';
import type { AssetSummary } from '@/api/assets';
import { formatAssetName } from '@/components/assets/labels';
import { SearchInput } from '@/components/form/SearchInput';

type AssetPickerProps = Pick<
  ComponentProps<typeof SearchInput<AssetSummary>>,
  'label' | 'useSearch' | 'onSelect'
>;

/** The required field `asset_id`. */
export function AssetPicker(props: AssetPickerProps) {
  return (
    <SearchInput<AssetSummary>
      name="asset_id"
      placeholder="名称、编号、规格"
      required
      formatOption={formatAssetName}
      renderDetails={(asset) => (
        <Typography
          component="span"
          variant="body2"
          color="textSecondary"
          sx={{ display: 'block' }}
        >
          {asset.asset_number} · 在库 {asset.stock_quantity} {asset.unit}
        </Typography>
      )}
      {...props}
    />
  );
}
