import type { ReactNode } from 'react';
import { SectionCard } from '@/components/display/SectionCard';
import { ExportButton, type ExportTarget } from '@/components/spreadsheets/ExportButton';
import { ListBody, type ListBodyProps } from '@/components/table/ListBody';

interface RelatedListProps<Row> extends ListBodyProps<Row> {
  exportTarget?: ExportTarget;
  actions?: ReactNode;
}

/** A list in a card of a detail page. */
export function RelatedList<Row extends { id: string }>(props: RelatedListProps<Row>) {
  const { actions, exportTarget, ...bodyProps } = props;
  const exportButton = exportTarget && (
    <ExportButton isInline {...exportTarget} listArgs={bodyProps.list.args} />
  );
  return (
    <SectionCard
      title={bodyProps.title}
      actions={
        <>
          {actions}
          {exportButton}
        </>
      }
    >
      <ListBody {...bodyProps} />
    </SectionCard>
  );
}
