import { ViewTabs } from '@/components/display/ViewTabs';
import { useParkingFeeViews } from '@/components/parkingSessions/useParkingFeeViews';
import { TariffList } from '@/components/tariffs/TariffList';
import { WorkdayCalendar } from '@/components/tariffs/WorkdayCalendar';

export function TariffScreen() {
  const feeViews = useParkingFeeViews();
  return (
    <ViewTabs
      label="临停收费"
      views={[
        { name: 'tariffs', label: '临停规则', content: <TariffList /> },
        ...feeViews,
        { name: 'workdays', label: '工作日历', content: <WorkdayCalendar /> },
      ]}
    />
  );
}
