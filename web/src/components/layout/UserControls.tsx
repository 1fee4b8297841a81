import { mdiLogout } from '@mdi/js';
import { Stack } from '@mui/material';
import { toast } from 'react-toastify';
import { useLogOutMutation } from '@/api/auth';
import { useConfirm } from '@/components/dialog/ConfirmProvider';
import { IconAction } from '@/components/display/IconAction';
import { UserMenu } from '@/components/profile/UserMenu';
import { useAppDispatch, useAppSelector } from '@/store/hooks';
import { attachFlags } from '@/store/requestFlags';
import { endSession } from '@/store/sessionThunks';

const LOGOUT_NOTICE_DURATION_MS = 1000;

export function UserControls() {
  const dispatch = useAppDispatch();
  const confirm = useConfirm();
  const hasUnsavedInput = useAppSelector((state) => state.tabs.unsavedKeys.length > 0);
  const [logOut] = useLogOutMutation();

  const confirmLogout = async () => {
    const warning = hasUnsavedInput ? '有填写的内容还没有保存，' : '';
    if (!(await confirm({ message: `${warning}确定退出登录吗?` }))) return;
    // The browser forgets the token even if the server cannot be reached.
    await logOut(attachFlags(undefined, { customMsg: true }));
    dispatch(endSession({ hasLoggedOut: true }));
    toast.success('退出成功', { autoClose: LOGOUT_NOTICE_DURATION_MS });
  };
  return (
    <Stack direction="row" spacing={0.5} sx={{ alignItems: 'center' }}>
      <UserMenu />
      <IconAction label="退出登录" icon={mdiLogout} onClick={confirmLogout} />
    </Stack>
  );
}
