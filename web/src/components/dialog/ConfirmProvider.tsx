import { Button } from '@mui/material';
import { createContext, type ReactNode, use, useCallback, useState } from 'react';
import { BaseDialog } from '@/components/dialog/BaseDialog';

interface Question {
  message: ReactNode;
  title?: string;
  confirmLabel?: string;
  isDestructive?: boolean;
}

type Confirm = (question: Question) => Promise<boolean>;

const ConfirmContext = createContext<Confirm | null>(null);

export function useConfirm(): Confirm {
  const confirm = use(ConfirmContext);
  if (!confirm) throw new Error('useConfirm was called outside ConfirmProvider');
  return confirm;
}

export function ConfirmProvider({ children }: { children: ReactNode }) {
  const [pending, setPending] = useState<Question & { resolve: (answer: boolean) => void }>();
  const confirm = useCallback<Confirm>(
    (question) => new Promise((resolve) => setPending({ ...question, resolve })),
    [],
  );
  const submitAnswer = (isConfirmed: boolean) => {
    pending?.resolve(isConfirmed);
    setPending(undefined);
  };
  return (
    <ConfirmContext value={confirm}>
      {children}
      {pending && (
        <BaseDialog
          title={pending.title ?? '警告'}
          width={420}
          onClose={() => submitAnswer(false)}
          actions={
            <>
              <Button onClick={() => submitAnswer(false)}>取消</Button>
              <Button
                variant="contained"
                color={pending.isDestructive ? 'error' : 'primary'}
                onClick={() => submitAnswer(true)}
              >
                {pending.confirmLabel ?? '确定'}
              </Button>
            </>
          }
        >
          {pending.message}
        </BaseDialog>
      )}
    </ConfirmContext>
  );
}
