import { useMemo, useState } from 'react';
import {
  type ListQuestionableProfilesApiArg,
  type ProfileRow,
  useListQuestionableProfilesQuery,
} from '@/api/parties';
import { InlineAction } from '@/components/display/ActionButton';
import { HouseholdTabs } from '@/components/households/RegisterTabs';
import { MergeDialog } from '@/components/parties/MergeDialog';
import { PartyLink } from '@/components/parties/PartyLink';
import { type Column, createActionColumn } from '@/components/table/columns';
import { ListPage } from '@/components/table/ListPage';
import { SelectFilter } from '@/components/table/SelectFilter';
import { useUrlListState } from '@/components/table/useListState';
import { formatTime } from '@/utilities/formatters';

const PROBLEM_OPTIONS = [{ value: 'unlinked', label: '未关联房产' }];
const COLUMNS: Column<ProfileRow>[] = [
  { field: 'name', label: '姓名', render: (row) => <PartyLink id={row.id} name={row.name} /> },
  { field: 'phone', label: '手机号', width: 120 },
  { field: 'id_number', label: '身份证号', width: 180 },
  { field: 'property_names', label: '房产', width: 240 },
  {
    field: 'created_at',
    label: '建档时间',
    width: 150,
    render: (row) => formatTime(row.created_at),
  },
];

export function QuestionableProfileList() {
  const list = useUrlListState<ListQuestionableProfilesApiArg>({ filterNames: ['problem'] });
  const [survivor, setSurvivor] = useState<ProfileRow | null>(null);
  const columns = useMemo(
    () => [
      ...COLUMNS,
      createActionColumn<ProfileRow>(120, (row) => (
        <InlineAction permission="party.merge" onClick={() => setSurvivor(row)}>
          合并到这份
        </InlineAction>
      )),
    ],
    [],
  );
  return (
    <HouseholdTabs path="/houses/household-cleanup">
      <ListPage
        title="档案清理"
        list={list}
        query={useListQuestionableProfilesQuery(list.args)}
        columns={columns}
        search={{ placeholder: '姓名、手机号' }}
        filters={
          <SelectFilter
            list={list}
            name="problem"
            label="问题"
            defaultLabel="疑似重复"
            options={PROBLEM_OPTIONS}
            width={130}
          />
        }
        exportTarget={{ exportType: 'questionable_profiles', permission: 'party.export' }}
        emptyHint="身份证号相同，或者同名且手机号不冲突的档案，会列在这里。"
      />
      {survivor && (
        <MergeDialog
          survivor={survivor}
          duplicateId={survivor.duplicate_id}
          onClose={() => setSurvivor(null)}
        />
      )}
    </HouseholdTabs>
  );
}
