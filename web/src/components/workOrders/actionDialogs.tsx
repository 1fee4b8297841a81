import { Rating, Stack, Typography } from '@mui/material';
import * as z from 'zod';
import {
  useAddWorkOrderNoteMutation,
  useAssignWorkOrderMutation,
  useCancelWorkOrderMutation,
  useFinishWorkOrderMutation,
  useReassignWorkOrderMutation,
  useReviewWorkOrderMutation,
  useReworkWorkOrderMutation,
  type WorkOrderRow,
} from '@/api/workOrders';
import { FileInput } from '@/components/files/FileInput';
import { filesSchema } from '@/components/files/fileItems';
import { useUploadFiles } from '@/components/files/useUploadFiles';
import { FormDialog } from '@/components/form/FormDialog';
import { SelectInput } from '@/components/form/SelectInput';
import { TextInput } from '@/components/form/TextInput';
import { useFieldState } from '@/components/form/useFieldState';
import { ACTION_LABELS } from '@/components/workOrders/labels';
import { useWorkerOptions } from '@/components/workOrders/orderFields';
import { attachFlags } from '@/store/requestFlags';
import { remarkSchema, requireValue } from '@/utilities/fieldSchemas';

export interface OrderDialogProps<Order = WorkOrderRow> {
  order: Order;
  onClose: () => void;
}

const NOTE_ACTIONS = {
  note: { label: '进展', useMutation: useAddWorkOrderNoteMutation },
  finish: { label: '处理结果', useMutation: useFinishWorkOrderMutation },
  rework: { label: '返工原因', useMutation: useReworkWorkOrderMutation },
  cancel: { label: '取消原因', useMutation: useCancelWorkOrderMutation },
};
const RATING_LABELS = ['未评分', '很不满意', '不满意', '一般', '满意', '非常满意'];

const assignmentSchema = z.object({
  assignee_id: requireValue(z.string(), '请选择处理人'),
  text: remarkSchema,
});
const reviewSchema = z
  .object({ rating: z.number().nullable(), text: remarkSchema })
  .refine(({ rating, text }) => rating || text, {
    path: ['text'],
    message: '请评分；没有评分时请说明原因',
  });

export function AssignmentDialog(props: OrderDialogProps & { action: 'assign' | 'reassign' }) {
  const { order, action, onClose } = props;
  const [assignOrder] = useAssignWorkOrderMutation();
  const [reassignOrder] = useReassignWorkOrderMutation();
  const options = useWorkerOptions().filter(({ value }) => value !== order.assignee_id);
  return (
    <FormDialog
      title={ACTION_LABELS[action]}
      width={440}
      submitLabel="确定"
      schema={assignmentSchema}
      initialValues={{ assignee_id: '', text: '' }}
      onSubmit={(workOrderAssignmentForm) => {
        const args = attachFlags({ orderId: order.id, workOrderAssignmentForm }, { msg: true });
        return (action === 'assign' ? assignOrder(args) : reassignOrder(args)).unwrap();
      }}
      onClose={onClose}
    >
      <Stack spacing={2.5}>
        <Typography noWrap>
          {order.site_name}：{order.description}
        </Typography>
        <SelectInput name="assignee_id" label="处理人" required options={options} />
        <TextInput name="text" label="说明" placeholder="如：住户下午 3 点后在家" />
      </Stack>
    </FormDialog>
  );
}

export function NoteDialog(props: OrderDialogProps & { action: keyof typeof NOTE_ACTIONS }) {
  const { order, action, onClose } = props;
  const { label, useMutation } = NOTE_ACTIONS[action];
  const [sendNote] = useMutation();
  const uploadFiles = useUploadFiles();
  return (
    <FormDialog
      title={ACTION_LABELS[action]}
      submitLabel="确定"
      schema={z.object({ text: requireValue(remarkSchema, `请填写${label}`), photos: filesSchema })}
      initialValues={{ text: '', photos: [] }}
      onSubmit={async ({ text, photos }) => {
        const workOrderNoteForm = { text, photos: await uploadFiles(photos) };
        await sendNote(
          attachFlags({ orderId: order.id, workOrderNoteForm }, { msg: true }),
        ).unwrap();
      }}
      onClose={onClose}
    >
      <Stack spacing={2.5}>
        <TextInput name="text" label={label} required multiline minRows={2} autoFocus />
        {action !== 'cancel' && <FileInput name="photos" label="照片" isImageOnly maxCount={9} />}
      </Stack>
    </FormDialog>
  );
}

export function ReviewDialog({ order, onClose }: OrderDialogProps) {
  const [reviewOrder] = useReviewWorkOrderMutation();
  return (
    <FormDialog
      title="回访"
      width={440}
      submitLabel="完成工单"
      schema={reviewSchema}
      initialValues={{ rating: null, text: '' }}
      onSubmit={(workOrderReviewForm) =>
        reviewOrder(attachFlags({ orderId: order.id, workOrderReviewForm }, { msg: true })).unwrap()
      }
      onClose={onClose}
    >
      <Stack spacing={2.5}>
        {order.reporter_name && (
          <Typography>
            报事人：{order.reporter_name} {order.reporter_phone}
          </Typography>
        )}
        <RatingInput />
        <TextInput name="text" label="回访记录" multiline minRows={2} />
      </Stack>
    </FormDialog>
  );
}

function RatingInput() {
  const { value, setValue } = useFieldState<number | null>('rating');
  return (
    <Stack direction="row" spacing={1.5} sx={{ alignItems: 'center' }}>
      <Rating
        size="large"
        value={value}
        emptyLabelText={RATING_LABELS[0]}
        getLabelText={(score) => `${score} 分`}
        onChange={(_event, score) => setValue(score)}
        sx={{ fontSize: 36 }}
      />
      <Typography color="textSecondary">{RATING_LABELS[value ?? 0]}</Typography>
    </Stack>
  );
}
