import { uniq } from 'lodash-es';
import type { ComponentProps } from 'react';
import { useListRoleMemberOptionsQuery } from '@/api/staff';
import { SuggestInput } from '@/components/form/SuggestInput';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';

/** Suggests the estate's staff, and accepts any name: cleaners and guards may have no account. */
export function StaffNameInput(props: Omit<ComponentProps<typeof SuggestInput>, 'suggestions'>) {
  const { data: staff = [] } = useListRoleMemberOptionsQuery(attachFlags({}, SILENT_FLAGS));
  return <SuggestInput suggestions={uniq(staff.map(({ label }) => label))} {...props} />;
}
