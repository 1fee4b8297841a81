import { mdiPlus } from '@mdi/js';
import { Typography } from '@mui/material';
import { type CompanyRow, type ListCompaniesApiArg, useListCompaniesQuery } from '@/api/companies';
import { ActionButton, InlineAction } from '@/components/display/ActionButton';
import { PageLink } from '@/components/display/PageLink';
import { StatusChip } from '@/components/display/StatusChip';
import { CompanyTabs } from '@/components/households/RegisterTabs';
import { ImportButton } from '@/components/spreadsheets/ImportButton';
import { type Column, createActionColumn } from '@/components/table/columns';
import { ListPage } from '@/components/table/ListPage';
import { useUrlListState } from '@/components/table/useListState';
import { TagChips } from '@/components/tags/TagChips';
import { TagFilter } from '@/components/tags/TagFilter';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';

const COLUMNS: Column<CompanyRow>[] = [
  {
    field: 'name',
    label: '名称',
    width: 250,
    render: (row) => (
      <>
        <PageLink to={`/houses/company-info?id=${row.id}`}>{row.name}</PageLink>{' '}
        {row.is_developer && <StatusChip label="开发商" tone="info" />}
      </>
    ),
  },
  { field: 'property_names', label: '商铺', width: 150 },
  { field: 'contact_name', label: '联系人', width: 90 },
  { field: 'phone', label: '联系电话', width: 125 },
  { field: 'business_scope', label: '经营范围', width: 120 },
  { field: 'credit_code', label: '统一社会信用代码', width: 190 },
  { field: 'tags', label: '标签', width: 90, render: (row) => <TagChips tags={row.tags} /> },
  { field: 'address', label: '通讯地址', width: 180, isHiddenByDefault: true },
  { field: 'remark', label: '备注', width: 160, isHiddenByDefault: true },
  createActionColumn(110, (row) => (
    <>
      <InlineAction to={`/houses/company-info?id=${row.id}`}>详情</InlineAction>
      <InlineAction permission="company.edit" to={`/houses/company-edit?id=${row.id}`}>
        编辑
      </InlineAction>
    </>
  )),
];

export function CompanyList() {
  const list = useUrlListState<ListCompaniesApiArg>({ filterNames: ['tagId'] });
  return (
    <CompanyTabs path="/houses/company" actions={<DeveloperPrompt />}>
      <ListPage
        title="商户"
        list={list}
        query={useListCompaniesQuery(list.args)}
        columns={COLUMNS}
        search={{ placeholder: '名称、联系人、电话、商铺', width: 260 }}
        filters={<TagFilter list={list} category="company" />}
        exportTarget={{ exportType: 'merchants', permission: 'company.export' }}
        emptyHint="点击右上角的「导入」上传商户名单，或逐个新增。"
        actions={
          <>
            <ImportButton
              permission="company.import"
              importType="merchants"
              subject="商户"
              instructions="表格需要有商户名称一列。同名的商户会更新资料，空白的单元格不改动原值。"
            />
            <ActionButton
              permission="company.edit"
              variant="contained"
              icon={mdiPlus}
              to="/houses/company-edit"
            >
              新增商户
            </ActionButton>
          </>
        }
      />
    </CompanyTabs>
  );
}

function DeveloperPrompt() {
  // The developer, if there is one, is the first row.
  const { data } = useListCompaniesQuery(attachFlags({ pageSize: 1 }, SILENT_FLAGS));
  if (!data || data.items[0]?.is_developer) return null;
  return (
    <>
      <Typography color="textSecondary">还没有登记开发商，未交付的房产不能出账。</Typography>
      <ActionButton size="small" permission="company.edit" to="/houses/company-edit?developer=1">
        登记开发商
      </ActionButton>
    </>
  );
}
