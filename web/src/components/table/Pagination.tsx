import { Box, InputBase, MenuItem, Select, Stack } from '@mui/material';
import { clamp } from 'lodash-es';
import type { KeyboardEvent } from 'react';
import paginateModule from 'react-paginate';
import type { ListState } from '@/components/table/useListState';
import { formatCount } from '@/utilities/formatters';

const PAGE_SIZES = [10, 20, 50, 100];

// The package is CommonJS. The production bundler, unlike Vitest, leaves its `default` wrapped.
const Paginate = (paginateModule as { default?: typeof paginateModule }).default ?? paginateModule;

const PAGE_LIST_STYLES = {
  '& ul': { display: 'flex', gap: 0.25, m: 0, p: 0, listStyle: 'none' },
  '& a': { display: 'block', minWidth: 28, px: 1, borderRadius: 4, cursor: 'pointer' },
  '& li': { lineHeight: '28px', textAlign: 'center', userSelect: 'none' },
  '& a:hover': { bgcolor: 'primary.light' },
  '& .selected a': { bgcolor: 'primary.main', color: 'primary.contrastText' },
  '& .disabled a': { color: 'text.disabled', pointerEvents: 'none' },
};

// A phone has room for the page links only.
const PHONE_STYLES = {
  justifyContent: 'center',
  '& > :not(nav)': { display: 'none' },
  '&& > nav': { ml: 0 },
  '& ul': { flexWrap: 'wrap', justifyContent: 'center' },
  '&& li': { lineHeight: '40px' },
};

export function Pagination({ list, totalCount }: { list: ListState; totalCount: number }) {
  const pageCount = Math.max(Math.ceil(totalCount / list.pageSize), 1);
  const goToPage = (page: number) => list.update({ page: String(clamp(page, 1, pageCount)) });
  const goToTypedPage = (event: KeyboardEvent<HTMLInputElement>) => {
    const page = Number.parseInt(event.currentTarget.value.normalize('NFKC'));
    if (event.key === 'Enter' && page) goToPage(page);
  };
  return (
    <Stack
      direction="row"
      spacing={2}
      sx={(theme) => ({
        alignItems: 'center',
        justifyContent: 'flex-end',
        pt: 1,
        color: 'text.secondary',
        [theme.breakpoints.down('sm')]: PHONE_STYLES,
      })}
    >
      <span>共 {formatCount(totalCount)} 条</span>
      <Select
        variant="standard"
        disableUnderline
        value={list.pageSize}
        onChange={(event) => list.update({ pageSize: String(event.target.value) })}
        inputProps={{ 'aria-label': '每页条数' }}
        sx={{ color: 'inherit' }}
      >
        {PAGE_SIZES.map((size) => (
          <MenuItem key={size} value={size}>
            {size} 条/页
          </MenuItem>
        ))}
      </Select>
      <Box component="nav" aria-label="分页" ref={restoreListRole} sx={PAGE_LIST_STYLES}>
        <Paginate
          pageCount={pageCount}
          forcePage={Math.min(list.page, pageCount) - 1}
          onPageChange={({ selected }) => goToPage(selected + 1)}
          pageRangeDisplayed={3}
          marginPagesDisplayed={1}
          previousLabel="上一页"
          nextLabel="下一页"
          previousAriaLabel="上一页"
          nextAriaLabel="下一页"
          breakAriaLabels={{ forward: '向后跳页', backward: '向前跳页' }}
          ariaLabelBuilder={(page) => `第${page}页`}
        />
      </Box>
      <label>
        前往
        <InputBase
          key={list.page}
          defaultValue={list.page}
          inputProps={{ onKeyDown: goToTypedPage, inputMode: 'numeric' }}
          sx={{
            width: 52,
            mx: 1,
            border: 1,
            borderColor: 'divider',
            borderRadius: 1,
            '& input': { textAlign: 'center', py: 0.4 },
          }}
        />
        页
      </label>
    </Stack>
  );
}

/** react-paginate gives its <ul> the navigation role, which orphans the <li> elements. */
function restoreListRole(element: HTMLElement | null): void {
  const list = element?.querySelector('ul');
  list?.removeAttribute('role');
  list?.removeAttribute('aria-label');
}
