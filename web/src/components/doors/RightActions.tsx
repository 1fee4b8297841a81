import { type DoorRightRow, useRevokeDoorRightMutation } from '@/api/doors';
import { DeleteAction } from '@/components/dialog/DeleteAction';
import { InlineAction } from '@/components/display/ActionButton';
import { EDIT_PERMISSION } from '@/components/doors/labels';
import { attachFlags } from '@/store/requestFlags';

export function RightActions({ right }: { right: DoorRightRow }) {
  const [revokeRight] = useRevokeDoorRightMutation();
  return (
    <>
      <InlineAction permission={EDIT_PERMISSION} to={`/equipment/access-edit?id=${right.id}`}>
        {right.revoked_at ? '重新授权' : '编辑'}
      </InlineAction>
      {!right.revoked_at && (
        <DeleteAction
          permission={EDIT_PERMISSION}
          label="收回"
          message={`确定收回${right.person_name}的门禁授权吗？门禁收到通知后，这张卡和密码就不能开门。`}
          onDelete={() => revokeRight(attachFlags({ rightId: right.id }, { msg: true }))}
        />
      )}
    </>
  );
}
