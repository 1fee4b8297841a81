import { type ReactNode, useState } from 'react';
import { QueryContent, type QueryResult } from '@/components/display/QueryContent';

interface EditedRecordProps<Data> {
  /** The query of the record to edit. It is skipped on an add page. */
  query: QueryResult<Data> & { isUninitialized: boolean };
  children: (record?: Data) => ReactNode;
}

/**
 * Renders a form with the record as first loaded from the server. Later refreshes are ignored, so
 * that the form saves against the version that the user saw and cannot overwrite a newer one.
 */
export function EditedRecord<Data>({ query, children }: EditedRecordProps<Data>) {
  const [record, setRecord] = useState<Data>();
  if (record === undefined && !query.isFetching && query.data !== undefined) setRecord(query.data);
  if (record !== undefined || query.isUninitialized) return children(record);
  return <QueryContent query={{ ...query, data: undefined }}>{() => null}</QueryContent>;
}
