import { pickBy } from 'lodash-es';
import type { GetReportApiArg } from '@/api/reports';

type ReportLocation = Pick<GetReportApiArg, 'name'> & {
  [Name in Exclude<keyof GetReportApiArg, 'name'>]?: string;
};

export function getReportPath(location: ReportLocation): string {
  return `/bill/report?${new URLSearchParams(pickBy<string>(location))}`;
}
