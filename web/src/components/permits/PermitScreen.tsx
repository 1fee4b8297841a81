import { ViewTabs } from '@/components/display/ViewTabs';
import { PermitList } from '@/components/permits/PermitList';
import { PlanList } from '@/components/permits/PlanList';

export function PermitScreen() {
  return (
    <ViewTabs
      label="月卡"
      views={[
        { name: 'permits', label: '月卡', content: <PermitList /> },
        { name: 'plans', label: '套餐', content: <PlanList /> },
      ]}
    />
  );
}
