import { Box, Button, Typography } from '@mui/material';
import { chunk } from 'lodash-es';
import { QRCodeSVG } from 'qrcode.react';
import { type AssetSummary, type ListAssetsApiArg, useListAssetLabelsQuery } from '@/api/assets';
import { getAssetPath } from '@/components/assets/labels';
import { BaseDialog } from '@/components/dialog/BaseDialog';
import { PrintButton } from '@/components/display/PrintButton';
import { QueryContent } from '@/components/display/QueryContent';
import { useAppSelector } from '@/store/hooks';
import { selectCurrentEstate } from '@/store/sessionSlice';

const LABELS_PER_PAGE = 24;
const PREVIEW_COUNT = 6;

/** Previews and prints a label for each asset that matches the list's filters. */
export function LabelDialog({ args, onClose }: { args: ListAssetsApiArg; onClose: () => void }) {
  const query = useListAssetLabelsQuery(args);
  const assets = query.currentData?.items ?? [];
  const actions = (
    <>
      <Button onClick={onClose}>关闭</Button>
      <PrintButton
        variant="contained"
        disabled={assets.length === 0}
        sheet={<LabelSheet assets={assets} />}
      />
    </>
  );
  return (
    <BaseDialog title="打印标签" width={740} actions={actions} onClose={onClose}>
      <QueryContent query={query}>
        {({ items }) => (
          <>
            <Typography sx={{ mb: 1.5 }}>
              按当前筛选共 {items.length} 张，A4 纸每页 {LABELS_PER_PAGE}{' '}
              张。用手机扫码可打开资产详情。
            </Typography>
            <LabelSheet assets={items.slice(0, PREVIEW_COUNT)} />
          </>
        )}
      </QueryContent>
    </BaseDialog>
  );
}

/** Labels of 60 × 33 mm, three across and eight down an A4 page. */
export function LabelSheet({ assets }: { assets: AssetSummary[] }) {
  const estateName = useAppSelector(selectCurrentEstate)?.label;
  return chunk(assets, LABELS_PER_PAGE).map((pageAssets, pageIndex) => (
    <Box key={pageIndex} sx={{ ...PAGE_STYLES, breakBefore: pageIndex > 0 ? 'page' : 'auto' }}>
      {pageAssets.map((asset) => (
        <article key={asset.id}>
          <QRCodeSVG
            value={window.location.origin + getAssetPath(asset.id)}
            level="M"
            title={asset.asset_number}
          />
          <div>
            <p>{estateName}</p>
            <strong>{asset.name}</strong>
            <p>{asset.model}</p>
            <p>{asset.location}</p>
          </div>
          <code>{asset.asset_number}</code>
        </article>
      ))}
    </Box>
  ));
}

const PAGE_STYLES = {
  display: 'grid',
  gridTemplateColumns: 'repeat(3, 60mm)',
  gridAutoRows: '33mm',
  color: '#000',
  fontSize: '8pt',
  lineHeight: 1.2,
  '& article': {
    display: 'grid',
    gridTemplate: 'minmax(0, 1fr) auto / 21mm minmax(0, 1fr)',
    columnGap: '3mm',
    p: '3mm 3mm 2mm',
    border: '0.2mm dashed #999',
    '& > div': { overflow: 'hidden' },
  },
  '& svg': { width: '21mm', height: '21mm' },
  '& p': { m: 0, overflow: 'hidden', whiteSpace: 'nowrap', textOverflow: 'ellipsis' },
  '& strong': {
    display: '-webkit-box',
    WebkitBoxOrient: 'vertical',
    WebkitLineClamp: 3,
    overflow: 'hidden',
    fontSize: '9pt',
  },
  '& code': { gridColumn: '1 / -1', font: 'inherit', fontWeight: 700, overflowWrap: 'anywhere' },
};
