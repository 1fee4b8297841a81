import { Stack } from '@mui/material';
import { skipToken } from '@reduxjs/toolkit/query';
import { useFormikContext } from 'formik';
import * as z from 'zod';
import { useListCompanyOptionsQuery } from '@/api/companies';
import {
  type OccupancyRole,
  useCreateOccupancyMutation,
  usePreviewMoveInQuery,
} from '@/api/parties';
import { DialogAction } from '@/components/dialog/DialogAction';
import { FieldGrid } from '@/components/form/FieldGrid';
import { FormDialog } from '@/components/form/FormDialog';
import { SelectInput } from '@/components/form/SelectInput';
import { TextInput } from '@/components/form/TextInput';
import { BillChangePreview } from '@/components/households/BillChangePreview';
import { IssuedBillsNotice } from '@/components/households/IssuedBillsNotice';
import {
  createMoveInValues,
  MoveInFields,
  moveInShape,
} from '@/components/households/OccupancyFields';
import {
  createOccupant,
  OccupantFields,
  occupantSchema,
} from '@/components/households/OccupantFields';
import { PropertyPicker } from '@/components/properties/PropertyPicker';
import { usePreviewInput } from '@/hooks/usePreviewInput';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';
import { remarkSchema } from '@/utilities/fieldSchemas';
import { convertRowsToOptions } from '@/utilities/options';

const moveInSchema = z.object({
  ...moveInShape,
  occupant: occupantSchema,
  remark: remarkSchema,
  is_prepaid_refunded: z.boolean(),
});

interface MoveInDialogProps {
  title: string;
  /** The first one is the default. */
  roles: [OccupancyRole, ...OccupancyRole[]];
  /** Without it, the user chooses the property. */
  propertyId?: string;
  /** Without it, the user names the occupant. */
  partyId?: string;
  isForCompany?: boolean;
  onClose: () => void;
}

interface MoveInActionProps extends Omit<MoveInDialogProps, 'title' | 'onClose'> {
  label: string;
  /** The name of the property or party whose page this is. */
  subject: string;
  permission: string;
}

/** The action of a detail page's card that opens `MoveInDialog`. */
export function MoveInAction({ label, subject, permission, ...dialogProps }: MoveInActionProps) {
  return (
    <DialogAction
      isInline
      permission={permission}
      renderDialog={(onClose) => (
        <MoveInDialog title={`${label}：${subject}`} {...dialogProps} onClose={onClose} />
      )}
    >
      {label}
    </DialogAction>
  );
}

export function MoveInDialog(props: MoveInDialogProps) {
  const { title, roles, propertyId, partyId, isForCompany, onClose } = props;
  const [createOccupancy] = useCreateOccupancyMutation();
  const occupantFields = isForCompany ? (
    <CompanySelect />
  ) : (
    <OccupantFields name="occupant" label={roles[0] === 'employee' ? '员工' : '住户'} />
  );
  return (
    <FormDialog
      title={title}
      width={760}
      schema={moveInSchema}
      initialValues={{
        ...createMoveInValues(roles[0], propertyId),
        occupant: createOccupant(partyId ?? (isForCompany ? '' : undefined)),
        remark: '',
        is_prepaid_refunded: false,
      }}
      onSubmit={(moveInForm) =>
        createOccupancy(attachFlags({ moveInForm }, { msg: true })).unwrap()
      }
      onClose={onClose}
    >
      <Stack spacing={2}>
        {!partyId && occupantFields}
        {!propertyId && <PropertyPicker name="property_id" required autoFocus={Boolean(partyId)} />}
        <FieldGrid columnCount={2}>
          <MoveInFields roles={roles} />
          <TextInput name="remark" label="备注" />
        </FieldGrid>
        <MoveInPreview />
      </Stack>
    </FormDialog>
  );
}

function CompanySelect() {
  const { data } = useListCompanyOptionsQuery(attachFlags(undefined, SILENT_FLAGS));
  return (
    <SelectInput
      name="occupant.party_id"
      label="商户"
      required
      options={convertRowsToOptions(data)}
      helperText={data?.length === 0 ? '请先在「商户」页新增商户' : undefined}
    />
  );
}

function MoveInPreview() {
  const moveInForm = usePreviewInput(moveInSchema);
  const isPayer = moveInForm?.role === 'tenant' || moveInForm?.role === 'owner';
  const query = usePreviewMoveInQuery(
    isPayer ? attachFlags({ moveInForm }, SILENT_FLAGS) : skipToken,
  );
  return (
    <BillChangePreview query={query}>
      <MoveInNotice />
    </BillChangePreview>
  );
}

/** Only owners and tenants pay, so only they can make an issued bill outdated. */
export function MoveInNotice() {
  const { values } = useFormikContext<ReturnType<typeof createMoveInValues>>();
  if (values.role !== 'tenant' && values.role !== 'owner') return null;
  return (
    <IssuedBillsNotice
      propertyId={values.property_id}
      startDate={values.start_date}
      isTenantPayable={values.role === 'tenant'}
    />
  );
}
