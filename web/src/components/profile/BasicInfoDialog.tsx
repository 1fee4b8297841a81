import { Stack } from '@mui/material';
import * as z from 'zod';
import { useChangeAvatarMutation, useChangeNicknameMutation } from '@/api/profile';
import { FileInput } from '@/components/files/FileInput';
import { createFileItems, filesSchema } from '@/components/files/fileItems';
import { useUploadFiles } from '@/components/files/useUploadFiles';
import { FormDialog } from '@/components/form/FormDialog';
import { TextInput } from '@/components/form/TextInput';
import { useAppDispatch, useAppSelector } from '@/store/hooks';
import { sessionActions } from '@/store/sessionSlice';
import { createTextSchema, requireValue } from '@/utilities/fieldSchemas';
import { showToast } from '@/utilities/notifications';

const basicInfoSchema = z.object({
  nickname: requireValue(createTextSchema(16), '请输入昵称'),
  avatar: filesSchema,
});

export default function BasicInfoDialog({ onClose }: { onClose: () => void }) {
  const dispatch = useAppDispatch();
  const userInfo = useAppSelector((state) => state.session.userInfo);
  const currentNickname = userInfo?.loginUserNickname ?? '';
  const currentAvatar = userInfo?.loginUserHeadPortrait ?? null;
  const uploadFiles = useUploadFiles();
  const [changeNickname] = useChangeNicknameMutation();
  const [changeAvatar] = useChangeAvatarMutation();

  const saveBasicInfo = async ({ nickname, ...values }: z.output<typeof basicInfoSchema>) => {
    const [avatar = null] = await uploadFiles(values.avatar);
    if (avatar !== currentAvatar) {
      await changeAvatar({ avatarForm: { avatar } }).unwrap();
      dispatch(sessionActions.updateUserInfo({ loginUserHeadPortrait: avatar }));
    }
    if (nickname !== currentNickname) {
      await changeNickname({ nicknameForm: { nickname } }).unwrap();
      dispatch(sessionActions.updateUserInfo({ loginUserNickname: nickname }));
    }
    showToast('success', '已保存');
  };
  const avatarFiles = currentAvatar
    ? [{ path: currentAvatar, name: `头像.${currentAvatar.split('.').at(-1)}` }]
    : [];
  return (
    <FormDialog
      title="基本信息"
      width={440}
      schema={basicInfoSchema}
      initialValues={{ nickname: currentNickname, avatar: createFileItems(avatarFiles) }}
      onSubmit={saveBasicInfo}
      onClose={onClose}
    >
      <Stack spacing={2}>
        <TextInput name="nickname" label="昵称" required autoFocus />
        <FileInput name="avatar" label="头像" isImageOnly maxCount={1} />
      </Stack>
    </FormDialog>
  );
}
