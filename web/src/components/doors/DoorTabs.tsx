import { PageTabs, type PageTabsProps } from '@/components/display/PageTabs';
import { usePermission } from '@/hooks/usePermission';

export function DoorTabs(props: PageTabsProps) {
  const labels = {
    ...(usePermission('device.view') && { '/equipment/access-index': '门禁设备' }),
    ...(usePermission('door.view') && {
      '/equipment/access-user': '门禁授权',
      '/equipment/access-record': '通行记录',
    }),
  };
  return <PageTabs label="门禁" labels={labels} {...props} />;
}
