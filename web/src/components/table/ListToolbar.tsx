import { mdiFilterVariant } from '@mdi/js';
import { Badge, Box, Stack } from '@mui/material';
import { type ReactNode, useState } from 'react';
import { IconAction } from '@/components/display/IconAction';

export interface ListToolbarProps {
  heading: ReactNode;
  searchBox: ReactNode;
  filters: ReactNode;
  quickFilters: ReactNode;
  /** The column chooser and the export. */
  tableTools: ReactNode;
  actions: ReactNode;
  isFiltered: boolean;
}

/** With `quickFilters`, those share the first row with the actions, and the others go below. */
export function ListToolbar(props: ListToolbarProps) {
  const { heading, searchBox, filters, quickFilters, tableTools, actions } = props;
  const filterControls = (
    <>
      {searchBox}
      {filters}
    </>
  );
  return (
    <Box sx={{ display: 'flex', flexWrap: 'wrap', alignItems: 'center', gap: 1, mb: 1.5 }}>
      {heading}
      {quickFilters ?? filterControls}
      <Stack direction="row" spacing={1} sx={{ alignItems: 'center', ml: 'auto' }}>
        {tableTools}
        {actions}
      </Stack>
      {quickFilters && (
        <Box sx={{ display: 'flex', flexWrap: 'wrap', gap: 1, width: 1, mt: 0.5 }}>
          {filterControls}
        </Box>
      )}
    </Box>
  );
}

/** The search box and the filters open on request, to leave the screen to the rows. */
export function PhoneListToolbar(props: ListToolbarProps) {
  const { heading, searchBox, filters, quickFilters, tableTools, actions, isFiltered } = props;
  const [isExpanded, setIsExpanded] = useState(false);
  return (
    <Stack spacing={1.5} sx={{ mb: 1.5 }}>
      <Box sx={{ display: 'flex', flexWrap: 'wrap', alignItems: 'center', gap: 1 }}>
        <Box sx={{ mr: 'auto' }}>{heading}</Box>
        <Badge color="error" variant="dot" overlap="circular" invisible={!isFiltered}>
          <IconAction
            label="搜索和筛选"
            icon={mdiFilterVariant}
            aria-expanded={isExpanded}
            onClick={() => setIsExpanded(!isExpanded)}
            sx={{ width: 40, height: 40, border: 1, borderColor: 'divider' }}
          />
        </Badge>
        {actions}
      </Box>
      {isExpanded && (
        <Box
          sx={{
            display: 'grid',
            gridTemplateColumns: '1fr 1fr',
            gap: 1.5,
            '&& > div': { width: 'auto', minWidth: 0 },
          }}
        >
          {searchBox && (
            <Box sx={{ gridColumn: '1 / -1', '&& > div': { width: 1 } }}>{searchBox}</Box>
          )}
          {filters}
          <Stack direction="row" spacing={1} sx={{ gridColumn: '1 / -1' }}>
            {tableTools}
          </Stack>
        </Box>
      )}
      {quickFilters}
    </Stack>
  );
}
