import { useListOccupancyRequestsQuery } from '@/api/parties';
import { PageTabs, type PageTabsProps } from '@/components/display/PageTabs';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';

export function HouseholdTabs(props: PageTabsProps) {
  const { data } = useListOccupancyRequestsQuery(attachFlags({ pageSize: 1 }, SILENT_FLAGS));
  const labels = {
    '/houses/household': '住户名册',
    '/houses/household-rights': '产权登记',
    '/houses/household-review': data?.total_count ? `入住审核（${data.total_count}）` : '入住审核',
    '/houses/household-cleanup': '档案清理',
  };
  return <PageTabs label="名册" labels={labels} {...props} />;
}

export function CompanyTabs(props: PageTabsProps) {
  const labels = { '/houses/company': '商户名册', '/houses/company-shops': '商铺关联' };
  return <PageTabs label="名册" labels={labels} {...props} />;
}
