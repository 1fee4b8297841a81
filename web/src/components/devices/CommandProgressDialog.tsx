import { CircularProgress, Stack, Typography } from '@mui/material';
import { useEffect, useState } from 'react';
import { useGetDeviceCommandQuery } from '@/api/devices';
import { describeCommandProgress } from '@/components/devices/CommandList';
import { CommandChip } from '@/components/devices/DeviceChips';
import { BaseDialog } from '@/components/dialog/BaseDialog';
import { QueryContent } from '@/components/display/QueryContent';
import { refreshServerData } from '@/store/baseApi';
import { useAppDispatch } from '@/store/hooks';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';

const POLLING_INTERVAL_MS = 700;

interface CommandProgressDialogProps {
  title: string;
  commandId: string;
  onClose: () => void;
}

/** Follows one command until the device answers or the command expires. */
export function CommandProgressDialog({ title, commandId, onClose }: CommandProgressDialogProps) {
  const dispatch = useAppDispatch();
  const [isPending, setIsPending] = useState(true);
  const query = useGetDeviceCommandQuery(attachFlags({ commandId }, SILENT_FLAGS), {
    pollingInterval: isPending ? POLLING_INTERVAL_MS : 0,
  });
  if (isPending && query.data && query.data.status !== 'pending') setIsPending(false);
  // The device's answer has changed what the page behind the dialog shows.
  useEffect(() => {
    if (!isPending) dispatch(refreshServerData());
  }, [dispatch, isPending]);
  return (
    <BaseDialog title={title} width={420} onClose={onClose}>
      <QueryContent query={query}>
        {(command) => (
          <Stack role="status" direction="row" spacing={1.5} sx={{ alignItems: 'center', py: 1 }}>
            <CommandChip status={command.status} />
            <Typography>{describeCommandProgress(command)}</Typography>
            {isPending && <CircularProgress size={16} aria-label="等待中" />}
          </Stack>
        )}
      </QueryContent>
    </BaseDialog>
  );
}
