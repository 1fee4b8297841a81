import { useListMeterReadingsQuery } from '@/api/meters';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';

/** A query whose `total_count` is the number of readings that wait for review. */
export function useFlaggedReadings() {
  return useListMeterReadingsQuery(
    attachFlags({ reviewStatus: 'flagged' as const, pageSize: 1 }, SILENT_FLAGS),
  );
}
