import { ClosingList } from '@/components/closings/ClosingList';
import { PeriodList } from '@/components/closings/PeriodList';
import { ShiftView } from '@/components/closings/ShiftView';
import { ViewTabs } from '@/components/display/ViewTabs';
import { usePermission } from '@/hooks/usePermission';

export function ClosingPage() {
  const periodViews = usePermission('period.close')
    ? [{ name: 'periods', label: '月结', content: <PeriodList /> }]
    : [];
  return (
    <ViewTabs
      label="日结与月结"
      views={[
        { name: 'shift', label: '交班清点', content: <ShiftView /> },
        { name: 'closings', label: '日结单', content: <ClosingList /> },
        ...periodViews,
      ]}
    />
  );
}
