import { ViewTabs } from '@/components/display/ViewTabs';
import { PlanList } from '@/components/inspections/PlanList';
import { TaskList } from '@/components/inspections/TaskList';

export function InspectionScreen() {
  return (
    <ViewTabs
      label="巡检"
      views={[
        { name: 'tasks', label: '任务', content: <TaskList /> },
        { name: 'plans', label: '计划', content: <PlanList /> },
      ]}
    />
  );
}
