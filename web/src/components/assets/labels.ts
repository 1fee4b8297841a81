import type { AssetKind, AssetRecordKind, StockState } from '@/api/assets';
import type { StatusStyle } from '@/components/display/StatusChip';

export const ASSET_LIST_PATH = '/asset/index';
export const EXPORT_PERMISSION = 'asset.export';
export const MOVE_PERMISSION = 'asset_record.create';
export const ADJUST_PERMISSION = 'asset_record.adjust';

export const ASSET_KIND_LABELS: Record<AssetKind, string> = {
  durable: '固定资产',
  consumable: '耗材',
};

export const STOCK_STATE_LABELS: Record<StockState, string> = {
  low: '库存不足',
  issued: '领用未还',
  in_repair: '维修中',
  empty: '无库存',
};

export const RECORD_KIND_STYLES: Record<AssetRecordKind, StatusStyle> = {
  receipt: { label: '入库', tone: 'success' },
  issue: { label: '领用', tone: 'info' },
  return: { label: '归还', tone: 'success' },
  transfer: { label: '调拨', tone: 'neutral' },
  repair: { label: '送修', tone: 'warning' },
  repair_return: { label: '修复', tone: 'success' },
  stocktake: { label: '盘点', tone: 'neutral' },
  disposal: { label: '报废', tone: 'error' },
};

export function getRecordPermission(kind: AssetRecordKind): string {
  return kind === 'stocktake' || kind === 'disposal' ? ADJUST_PERMISSION : MOVE_PERMISSION;
}

export function getAssetPath(assetId: string): string {
  return `/asset/index-info?id=${assetId}`;
}

export function formatAssetName({ name, model }: { name: string; model: string | null }): string {
  return model ? `${name}（${model}）` : name;
}
