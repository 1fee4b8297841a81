import { ViewTabs } from '@/components/display/ViewTabs';
import { SpaceList } from '@/components/spaces/SpaceList';
import { SpaceMap } from '@/components/spaces/SpaceMap';

export function SpaceScreen() {
  return (
    <ViewTabs
      label="车位"
      views={[
        { name: 'list', label: '列表', content: <SpaceList /> },
        { name: 'map', label: '车位图', content: <SpaceMap /> },
      ]}
    />
  );
}
