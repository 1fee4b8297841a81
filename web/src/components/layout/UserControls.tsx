import { mdiLogout } from '@mdi/js';
import { Stack, Typography } from '@mui/material';
import { toast } from 'react-toastify';
import { useLogOutMutation } from '@/api/auth';
import { useConfirm } from '@/components/dialog/ConfirmProvider';
import { IconAction } from '@/components/display/IconAction';
import { useAppDispatch, useAppSelector } from '@/store/hooks';
import { attachFlags } from '@/store/requestFlags';
import { endSession } from '@/store/sessionThunks';

const LOGOUT_NOTICE_DURATION_MS = 1000;

export function UserControls() {
  const dispatch = useAppDispatch();
  const confirm = useConfirm();
  const nickname = useAppSelector((state) => state.session.userInfo?.loginUserNickname);
  const [logOut] = useLogOutMutation();

  const confirmLogout = async () => {
    if (!(await confirm({ message: '确定退出登录吗?' }))) return;
    // The browser forgets the token even if the server cannot be reached.
    await logOut(attachFlags(undefined, { customMsg: true }));
    dispatch(endSession());
    toast.success('退出成功', { autoClose: LOGOUT_NOTICE_DURATION_MS });
  };
  return (
    <Stack direction="row" spacing={1} sx={{ alignItems: 'center' }}>
      <Typography noWrap>{nickname}</Typography>
      <IconAction label="退出登录" icon={mdiLogout} onClick={confirmLogout} />
    </Stack>
  );
}
