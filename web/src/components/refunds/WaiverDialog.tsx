import { Stack } from '@mui/material';
import { useState } from 'react';
import * as z from 'zod';
import { useRequestWaiverMutation } from '@/api/approvals';
import type { PartyAccount } from '@/api/payments';
import { FormDialog } from '@/components/form/FormDialog';
import { TextInput } from '@/components/form/TextInput';
import {
  createLines,
  createRequestValues,
  LineFields,
  linesSchema,
  requestShape,
} from '@/components/refunds/requestFields';
import { attachFlags } from '@/store/requestFlags';

const waiverSchema = z.object({ ...requestShape, party_id: z.string(), lines: linesSchema });

export function WaiverDialog({ account, onClose }: { account: PartyAccount; onClose: () => void }) {
  const [requestWaiver] = useRequestWaiverMutation();
  // Read once: the rows must keep matching the form's lines if the account is refreshed.
  const [bills] = useState(() =>
    account.bills
      .filter((bill) => bill.kind !== 'deposit')
      .map((bill) => ({ ...bill, bill_id: bill.id, principal_amount: bill.outstanding_amount })),
  );
  return (
    <FormDialog
      title={`为${account.name}申请减免`}
      submitLabel="提交申请"
      width={880}
      schema={waiverSchema}
      initialValues={{
        ...createRequestValues(),
        party_id: account.party_id,
        lines: createLines(bills),
      }}
      onSubmit={(waiverForm) => requestWaiver(attachFlags({ waiverForm }, { msg: true })).unwrap()}
      onClose={onClose}
    >
      <Stack spacing={1.5}>
        <TextInput name="reason" label="减免原因" required autoFocus />
        <LineFields bills={bills} verb="减免" />
      </Stack>
    </FormDialog>
  );
}
