import { List, ListItem, ListItemButton, Paper, Typography } from '@mui/material';
import { useListAssetCategoriesQuery, useRenameAssetCategoryMutation } from '@/api/assets';
import { DialogAction } from '@/components/dialog/DialogAction';
import { PromptDialog } from '@/components/dialog/PromptDialog';
import { QueryContent } from '@/components/display/QueryContent';
import type { ListState } from '@/components/table/useListState';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';
import { formatCount } from '@/utilities/formatters';

export function useCategoryQuery() {
  return useListAssetCategoriesQuery(attachFlags(undefined, SILENT_FLAGS));
}

/** The categories beside the register. Choosing one sets the `category` filter. */
export function CategoryPanel({ list }: { list: ListState }) {
  const { category: selectedName } = list.values;
  const renderItem = (name: string | undefined, count?: number) => (
    <ListItem key={name} disablePadding>
      <ListItemButton
        selected={name === selectedName}
        aria-pressed={name === selectedName}
        onClick={() => list.update({ category: name })}
        sx={{ gap: 0.5, px: 1, py: 0.75, minWidth: 0, borderRadius: 1 }}
      >
        <Typography noWrap title={name} sx={{ flex: 1 }}>
          {name ?? '全部分类'}
        </Typography>
        <Typography variant="body2" color="textSecondary">
          {count && formatCount(count)}
        </Typography>
      </ListItemButton>
    </ListItem>
  );
  return (
    <Paper sx={{ width: 140, flexShrink: 0, p: 1, overflow: 'auto' }}>
      <QueryContent query={useCategoryQuery()}>
        {(categories) => (
          <List aria-label="分类" disablePadding>
            {renderItem(undefined)}
            {categories.map((category) => renderItem(category.name, category.asset_count))}
          </List>
        )}
      </QueryContent>
      {selectedName && <RenameAction list={list} category={selectedName} />}
    </Paper>
  );
}

function RenameAction({ list, category }: { list: ListState; category: string }) {
  const [renameCategory] = useRenameAssetCategoryMutation();
  const saveName = async (name: string) => {
    const assetCategoryForm = { category, new_category: name };
    await renameCategory(attachFlags({ assetCategoryForm }, { msg: true })).unwrap();
    list.update({ category: name });
  };
  return (
    <DialogAction
      isInline
      permission="asset.edit"
      renderDialog={(onClose) => (
        <PromptDialog
          title="重命名分类"
          label="分类名称"
          initialValue={category}
          onSubmit={saveName}
          onClose={onClose}
        >
          <Typography>改成已有分类的名称，两个分类会合并。</Typography>
        </PromptDialog>
      )}
    >
      重命名分类
    </DialogAction>
  );
}
