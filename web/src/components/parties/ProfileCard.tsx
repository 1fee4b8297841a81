import { Stack } from '@mui/material';
import type { ReactNode } from 'react';
import type { PartyProfile } from '@/api/parties';
import { FieldList } from '@/components/display/FieldList';
import { SectionCard } from '@/components/display/SectionCard';
import { AttachmentList } from '@/components/files/AttachmentList';
import { TagChips } from '@/components/tags/TagChips';

interface ProfileCardProps {
  party: PartyProfile;
  /** The fields of the party's kind, by label. */
  fields: Record<string, ReactNode>;
  actions: ReactNode;
}

export function ProfileCard({ party, fields, actions }: ProfileCardProps) {
  return (
    <SectionCard title="基本资料" actions={actions}>
      <Stack spacing={1.5}>
        <FieldList
          columnCount={3}
          fields={{
            ...fields,
            电子邮箱: party.email,
            通讯地址: party.address,
            标签: <TagChips tags={party.tags} />,
            备注: party.remark,
            ...(party.merged_names.length > 0 && { 已并入: party.merged_names.join('、') }),
          }}
        />
        {party.attachments.length > 0 && <AttachmentList files={party.attachments} label="附件" />}
      </Stack>
    </SectionCard>
  );
}
