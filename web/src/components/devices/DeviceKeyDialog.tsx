import { Alert, Button, Stack, TextField } from '@mui/material';
import { type ReactNode, useState } from 'react';
import { useReplaceDeviceKeyMutation } from '@/api/devices';
import { BaseDialog } from '@/components/dialog/BaseDialog';
import { useConfirm } from '@/components/dialog/ConfirmProvider';
import { ActionButton, InlineAction } from '@/components/display/ActionButton';

interface DeviceKeyDialogProps {
  deviceName: string;
  deviceKey: string;
  /** What to enter in the device, by label. Defaults to the interface's address and the key. */
  values?: Record<string, string>;
  onClose: () => void;
  children?: ReactNode;
}

/** Shows a new key, which the server cannot show again. */
export function DeviceKeyDialog(props: DeviceKeyDialogProps) {
  const { deviceName, deviceKey, onClose, children } = props;
  const values = props.values ?? {
    接口地址: `${window.location.origin}/api/device-api`,
    设备密钥: deviceKey,
  };
  return (
    <BaseDialog
      title={`${deviceName}的接入信息`}
      onClose={onClose}
      actions={
        <Button variant="contained" onClick={onClose}>
          我已保存
        </Button>
      }
    >
      <Stack spacing={2.5}>
        <Alert severity="warning">密钥只显示这一次，请复制后填入设备。遗失后只能更换。</Alert>
        {Object.entries(values).map(([label, value]) => (
          <TextField
            key={label}
            label={label}
            value={value}
            multiline
            onFocus={(event) => event.target.select()}
            slotProps={{ input: { readOnly: true, sx: { fontFamily: 'monospace' } } }}
          />
        ))}
        {children}
      </Stack>
    </BaseDialog>
  );
}

interface ReplaceKeyActionProps {
  device: { id: string; name: string; has_key: boolean };
  isInline?: boolean;
  buildValues?: (deviceKey: string) => Record<string, string>;
}

export function ReplaceKeyAction({ device, isInline, buildValues }: ReplaceKeyActionProps) {
  const confirm = useConfirm();
  const [replaceKey] = useReplaceDeviceKeyMutation();
  const [deviceKey, setDeviceKey] = useState<string>();
  const issueKey = async () => {
    const message = `更换后旧密钥立即失效，「${device.name}」填入新密钥前无法连接。确定更换吗？`;
    if (device.has_key && !(await confirm({ message, confirmLabel: '更换' }))) return;
    setDeviceKey((await replaceKey({ deviceId: device.id })).data?.key);
  };
  const Trigger = isInline ? InlineAction : ActionButton;
  return (
    <>
      <Trigger permission="device.issue_key" onClick={issueKey}>
        {device.has_key ? '更换密钥' : '生成密钥'}
      </Trigger>
      {deviceKey && (
        <DeviceKeyDialog
          deviceName={device.name}
          deviceKey={deviceKey}
          values={buildValues?.(deviceKey)}
          onClose={() => setDeviceKey(undefined)}
        />
      )}
    </>
  );
}
