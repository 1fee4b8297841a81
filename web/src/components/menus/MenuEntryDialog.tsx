import { FormLabel, Stack, ToggleButton } from '@mui/material';
import * as z from 'zod';
import { type MenuEntryRow, useUpdateMenuEntryMutation } from '@/api/menus';
import { FileInput } from '@/components/files/FileInput';
import { createFileItems, type FileItem, filesSchema } from '@/components/files/fileItems';
import { useUploadFiles } from '@/components/files/useUploadFiles';
import { CheckboxInput } from '@/components/form/CheckboxInput';
import { FormDialog } from '@/components/form/FormDialog';
import { TextInput } from '@/components/form/TextInput';
import { useFieldState } from '@/components/form/useFieldState';
import { isUploadedIcon, MenuIcon } from '@/components/menus/MenuIcon';
import { MENU_ICON_LABELS } from '@/constants/menuIcons';
import { useAppDispatch } from '@/store/hooks';
import { attachFlags } from '@/store/requestFlags';
import { refreshSession } from '@/store/sessionThunks';
import { createTextSchema, requireValue } from '@/utilities/fieldSchemas';

const entrySchema = z.object({
  label: requireValue(createTextSchema(8), '请输入名称'),
  built_in_icon: z.string(),
  icon: filesSchema,
  is_hidden: z.boolean(),
});

export function MenuEntryDialog({ entry, onClose }: { entry: MenuEntryRow; onClose: () => void }) {
  const dispatch = useAppDispatch();
  const uploadFiles = useUploadFiles();
  const [updateEntry] = useUpdateMenuEntryMutation();
  const uploadedPath = isUploadedIcon(entry.icon) ? entry.icon : undefined;

  const saveEntry = async ({ built_in_icon, ...values }: z.output<typeof entrySchema>) => {
    const [icon = built_in_icon] = await uploadFiles(values.icon);
    const args = { entryId: entry.id, menuEntryForm: { ...values, icon, version: entry.version } };
    await updateEntry(attachFlags(args, { msg: true })).unwrap();
    await dispatch(refreshSession());
  };
  return (
    <FormDialog
      title="编辑菜单"
      schema={entrySchema}
      initialValues={{
        label: entry.label,
        built_in_icon: uploadedPath ? '' : (entry.icon ?? ''),
        icon: createFileItems(
          uploadedPath && [{ path: uploadedPath, name: `图标.${uploadedPath.split('.').at(-1)}` }],
        ),
        is_hidden: entry.is_hidden,
      }}
      onSubmit={saveEntry}
      onClose={onClose}
    >
      <Stack spacing={1.5}>
        <TextInput
          name="label"
          label="名称"
          required
          autoFocus
          helperText={`默认名称：${entry.default_label}`}
        />
        {entry.can_hide && <CheckboxInput name="is_hidden" label="在菜单中隐藏（不影响权限）" />}
        {entry.parent_id === null && (
          <>
            <BuiltInIconInput />
            <FileInput name="icon" label="自定义图标" isImageOnly maxCount={1} />
          </>
        )}
      </Stack>
    </FormDialog>
  );
}

function BuiltInIconInput() {
  const builtInIcon = useFieldState<string>('built_in_icon');
  const uploadedIcon = useFieldState<FileItem[]>('icon');
  const selectIcon = (name: string) => {
    builtInIcon.setValue(name);
    uploadedIcon.setValue([]);
  };
  return (
    <Stack role="group" aria-label="图标" spacing={1}>
      <FormLabel>图标</FormLabel>
      <Stack direction="row" sx={{ flexWrap: 'wrap', gap: 0.5 }}>
        {Object.entries(MENU_ICON_LABELS).map(([name, label]) => (
          <ToggleButton
            key={name}
            value={name}
            aria-label={label}
            title={label}
            color="primary"
            selected={uploadedIcon.value.length === 0 && builtInIcon.value === name}
            onChange={() => selectIcon(name)}
            sx={{ p: 0.375 }}
          >
            <MenuIcon icon={name} size={20} />
          </ToggleButton>
        ))}
      </Stack>
    </Stack>
  );
}
