import { Box, Stack } from '@mui/material';
import { type AssetDetail, useDeleteAssetMutation, useGetAssetQuery } from '@/api/assets';
import { RelatedAssetRecordList } from '@/components/assets/AssetRecordList';
import { LabelSheet } from '@/components/assets/LabelDialog';
import { ASSET_KIND_LABELS, ASSET_LIST_PATH } from '@/components/assets/labels';
import { RecordMenu } from '@/components/assets/RecordMenu';
import { DeleteAction } from '@/components/dialog/DeleteAction';
import { InlineAction } from '@/components/display/ActionButton';
import { FieldList } from '@/components/display/FieldList';
import { Figure } from '@/components/display/Figure';
import { PageHeader } from '@/components/display/PageHeader';
import { PrintButton } from '@/components/display/PrintButton';
import { QueryContent } from '@/components/display/QueryContent';
import { SectionCard } from '@/components/display/SectionCard';
import { StatusChip } from '@/components/display/StatusChip';
import { AttachmentList } from '@/components/files/AttachmentList';
import { Permitted } from '@/guards/Permitted';
import { useRouteId } from '@/hooks/useRouteId';
import { useLeavePage } from '@/hooks/useTabs';
import { attachFlags } from '@/store/requestFlags';
import { formatAmount, formatQuantity } from '@/utilities/formatters';

export function AssetDetailPage() {
  const assetId = useRouteId();
  return (
    <QueryContent query={useGetAssetQuery({ assetId })}>
      {(asset) => (
        <Stack spacing={2}>
          <PageHeader
            title={asset.name}
            backPath={ASSET_LIST_PATH}
            details={asset.is_low && <StatusChip label="库存不足" tone="error" />}
            actions={
              <>
                <PrintButton sheet={<LabelSheet assets={[asset]} />}>打印标签</PrintButton>
                <RecordMenu asset={asset} />
              </>
            }
          />
          <Box sx={{ display: 'grid', gridTemplateColumns: { md: '1fr 1fr' }, gap: 2 }}>
            <ProfileCard asset={asset} />
            <StockCard asset={asset} />
          </Box>
          <Permitted permission="asset_record.view">
            <RelatedAssetRecordList assetId={asset.id} />
          </Permitted>
        </Stack>
      )}
    </QueryContent>
  );
}

function ProfileCard({ asset }: { asset: AssetDetail }) {
  const [deleteAsset] = useDeleteAssetMutation();
  const leavePage = useLeavePage();
  const actions = (
    <>
      <InlineAction permission="asset.edit" to={`/asset/index-edit?id=${asset.id}`}>
        编辑
      </InlineAction>
      <DeleteAction
        permission="asset.delete"
        message={`确定删除「${asset.name}」吗？`}
        onDelete={() => deleteAsset(attachFlags({ assetId: asset.id }, { msg: true }))}
        onDeleted={() => leavePage(ASSET_LIST_PATH)}
      />
    </>
  );
  return (
    <SectionCard title="基本信息" actions={actions}>
      <Stack spacing={1.5}>
        <FieldList
          fields={{
            资产编号: asset.asset_number,
            性质: ASSET_KIND_LABELS[asset.kind],
            分类: asset.category,
            规格型号: asset.model,
            存放位置: asset.location,
            保管人: asset.custodian_name,
            单价: asset.unit_price && `${formatQuantity(asset.unit_price)} 元`,
            购置日期: asset.purchase_date,
            备注: asset.remark,
          }}
        />
        {asset.photos.length > 0 && <AttachmentList files={asset.photos} label="照片" />}
      </Stack>
    </SectionCard>
  );
}

function StockCard({ asset }: { asset: AssetDetail }) {
  const isDurable = asset.kind === 'durable';
  const holders = asset.holders.map((item) => `${item.holder_name} ${item.quantity} ${asset.unit}`);
  return (
    <SectionCard title="库存">
      <Box
        sx={{ display: 'flex', flexWrap: 'wrap', justifyContent: 'space-between', gap: 2, mb: 2 }}
      >
        <Figure
          label={`在库（${asset.unit}）`}
          value={asset.stock_quantity}
          isAlarming={asset.is_low}
          caption={asset.minimum_quantity && `最低库存 ${asset.minimum_quantity}`}
        />
        <Figure label={isDurable ? '领用未还' : '累计领用'} value={asset.issued_quantity} />
        <Figure label="维修中" value={asset.repair_quantity} />
        <Figure label="价值（元）" value={formatAmount(asset.total_value)} />
      </Box>
      {isDurable && <FieldList columnCount={1} fields={{ 领用人: holders.join('、') || null }} />}
    </SectionCard>
  );
}
