import { List, ListItem, ListItemButton, ListSubheader, Paper, Stack } from '@mui/material';
import { groupBy } from 'lodash-es';
import { Fragment, useState } from 'react';
import { Link, useSearchParams } from 'react-router';
import { type ReportSummary, useListReportsQuery } from '@/api/reports';
import { QueryContent } from '@/components/display/QueryContent';
import { FeeComparisonDialog } from '@/components/reports/FeeComparisonDialog';
import { getReportPath } from '@/components/reports/reportLinks';
import { ReportView } from '@/components/reports/ReportView';
import { Permitted } from '@/guards/Permitted';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';

const MENU_STYLE = {
  flex: '0 0 136px',
  overflowY: 'auto',
  '& .MuiListSubheader-root': { lineHeight: '28px', fontSize: 12, px: 1.5 },
  '& .MuiListItemButton-root': { py: '3px', px: 1.5 },
  '& .Mui-selected': { color: 'primary.main', fontWeight: 700 },
};

export function ReportScreen() {
  const name = useSearchParams()[0].get('name');
  return (
    <QueryContent query={useListReportsQuery(attachFlags(undefined, SILENT_FLAGS))}>
      {(reports) => {
        const report = reports.find((item) => item.name === name) ?? reports[0];
        return (
          <Stack direction="row" spacing={1.5} sx={{ height: '100%', minHeight: 560 }}>
            <ReportMenu reports={reports} selectedReport={report} />
            {report && <ReportView key={report.name} report={report} />}
          </Stack>
        );
      }}
    </QueryContent>
  );
}

function ReportMenu(props: { reports: ReportSummary[]; selectedReport?: ReportSummary }) {
  const [isComparing, setIsComparing] = useState(false);
  return (
    <Paper component="nav" aria-label="报表" sx={MENU_STYLE}>
      <List dense>
        {Object.entries(groupBy(props.reports, 'category')).map(([category, reports]) => (
          <Fragment key={category}>
            <ListSubheader disableSticky>{category}</ListSubheader>
            {reports.map((report) => (
              <ListItem key={report.name} disablePadding>
                <ListItemButton
                  component={Link}
                  to={getReportPath({ name: report.name })}
                  selected={report === props.selectedReport}
                  aria-current={report === props.selectedReport ? 'page' : undefined}
                >
                  {report.title}
                </ListItemButton>
              </ListItem>
            ))}
          </Fragment>
        ))}
        <Permitted permission="report.export">
          <ListSubheader disableSticky>历年对比</ListSubheader>
          <ListItem disablePadding>
            <ListItemButton onClick={() => setIsComparing(true)}>房间费用对比</ListItemButton>
          </ListItem>
        </Permitted>
      </List>
      {isComparing && <FeeComparisonDialog onClose={() => setIsComparing(false)} />}
    </Paper>
  );
}
