import type { ReactNode } from 'react';
import { SectionCard } from '@/components/display/SectionCard';
import { ListBody, type ListBodyProps } from '@/components/table/ListBody';

/** A list in a card of a detail page. */
export function RelatedList<Row extends { id: string }>({
  actions,
  ...bodyProps
}: ListBodyProps<Row> & { actions?: ReactNode }) {
  return (
    <SectionCard title={bodyProps.title} actions={actions}>
      <ListBody {...bodyProps} />
    </SectionCard>
  );
}
