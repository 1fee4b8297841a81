import { mdiArrowLeft, mdiClose } from '@mdi/js';
import { Checkbox, FormControlLabel, Stack, Typography } from '@mui/material';
import { xor } from 'lodash-es';
import { useState } from 'react';
import { useListQuickEntriesQuery, useSaveQuickEntriesMutation } from '@/api/home';
import { IconAction } from '@/components/display/IconAction';
import { PageHeader } from '@/components/display/PageHeader';
import { SectionCard } from '@/components/display/SectionCard';
import { EditedRecord } from '@/components/form/EditedRecord';
import { useEntryPages } from '@/components/home/useEntryPages';
import { HOME_PATH } from '@/store/tabsSlice';

const ENTRY_LIMIT = 12;

export function QuickEntryEditor() {
  return (
    <Stack spacing={2}>
      <PageHeader
        title="编辑快捷入口"
        backPath={HOME_PATH}
        details={<Typography color="textSecondary">修改立即保存，只影响您自己的首页</Typography>}
      />
      <EditedRecord query={useListQuickEntriesQuery()}>
        {(paths) => <EntrySelection initialPaths={paths ?? []} />}
      </EditedRecord>
    </Stack>
  );
}

function EntrySelection({ initialPaths }: { initialPaths: string[] }) {
  const { sections, findPages } = useEntryPages();
  const [paths, setPaths] = useState(initialPaths);
  const [saveQuickEntries] = useSaveQuickEntriesMutation();

  const savePaths = async (newPaths: string[]) => {
    setPaths(newPaths);
    const { error } = await saveQuickEntries({ quickEntryForm: { paths: newPaths } });
    if (error) setPaths(paths);
  };
  const togglePath = (path: string) => savePaths(xor(paths, [path]));
  const moveForward = (path: string) => {
    const index = paths.indexOf(path);
    savePaths(paths.toSpliced(index, 1).toSpliced(index - 1, 0, path));
  };
  return (
    <>
      <SectionCard title={`已选（${paths.length} / ${ENTRY_LIMIT}）`}>
        <Stack direction="row" sx={{ flexWrap: 'wrap', gap: 1, minHeight: 38 }}>
          {findPages(paths).map(({ path, title }, index) => (
            <Stack
              key={path}
              direction="row"
              sx={{ alignItems: 'center', p: 0.5, borderRadius: 5, bgcolor: 'primary.light' }}
            >
              <IconAction
                label={`前移${title}`}
                icon={mdiArrowLeft}
                size="small"
                disabled={index === 0}
                onClick={() => moveForward(path)}
              />
              {title}
              <IconAction
                label={`移除${title}`}
                icon={mdiClose}
                size="small"
                onClick={() => togglePath(path)}
              />
            </Stack>
          ))}
        </Stack>
      </SectionCard>
      <SectionCard title="全部页面">
        {sections.map((section) => (
          <Stack
            key={section.path}
            role="group"
            aria-label={section.title}
            direction="row"
            sx={{ py: 0.5, borderTop: 1, borderColor: 'divider' }}
          >
            <Typography sx={{ width: 80, pt: 1, flexShrink: 0, fontWeight: 700 }}>
              {section.title}
            </Typography>
            <div>
              {section.pages.map(({ path, title }) => (
                <FormControlLabel
                  key={path}
                  label={title}
                  checked={paths.includes(path)}
                  disabled={paths.length >= ENTRY_LIMIT && !paths.includes(path)}
                  onChange={() => togglePath(path)}
                  control={<Checkbox />}
                  sx={{ minWidth: 128 }}
                />
              ))}
            </div>
          </Stack>
        ))}
      </SectionCard>
    </>
  );
}
