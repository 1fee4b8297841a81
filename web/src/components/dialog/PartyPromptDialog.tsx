import * as z from 'zod';
import { FormDialog } from '@/components/form/FormDialog';
import { PartyPicker } from '@/components/parties/PartyPicker';
import { requireValue } from '@/utilities/fieldSchemas';

const partySchema = z.object({ party_id: requireValue(z.string(), '请选择缴费人') });

interface PartyPromptDialogProps {
  title: string;
  helperText: string;
  onSelect: (partyId: string) => void;
  onClose: () => void;
}

/** Asks for one payer. */
export function PartyPromptDialog({
  title,
  helperText,
  onSelect,
  onClose,
}: PartyPromptDialogProps) {
  return (
    <FormDialog
      title={title}
      width={440}
      submitLabel="下一步"
      schema={partySchema}
      initialValues={{ party_id: '' }}
      onSubmit={async (values) => onSelect(values.party_id)}
      onClose={onClose}
    >
      <PartyPicker name="party_id" label="缴费人" required helperText={helperText} />
    </FormDialog>
  );
}
