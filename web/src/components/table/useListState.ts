import { mapKeys, omit, pick, pickBy, snakeCase } from 'lodash-es';
import { useState } from 'react';
import { useLocation, useSearchParams } from 'react-router';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';

const PAGING_NAMES = ['page', 'pageSize', 'keyword', 'sort'];

export type ListValues = Record<string, string | undefined>;

/** The page, sort, keyword and filters of a list, named as the generated hook's arguments. */
export interface ListState<Args = object> {
  /** The argument for the list's query hook. */
  args: Args;
  values: ListValues;
  page: number;
  pageSize: number;
  /** Whether the user has narrowed the list. */
  isFiltered: boolean;
  /** Applies `changes`, and returns to the first page unless they name one. */
  update: (changes: ListValues) => void;
  clearFilters: () => void;
}

interface ListOptions<Args> {
  filterNames?: (keyof Args & string)[];
  /** Arguments that the user cannot change. */
  fixedArgs?: Partial<Args>;
}

/** The state of a page's main list. It lives in the URL, and so survives Back and a reload. */
export function useUrlListState<Args>(options: ListOptions<Args> = {}): ListState<Args> {
  const [searchParams, setSearchParams] = useSearchParams();
  const { pathname } = useLocation();
  return createListState(Object.fromEntries(searchParams), options, 20, (values) => {
    // A late blur or timer must not navigate back to a page that the user has left.
    if (window.location.pathname === pathname) setSearchParams(values, { replace: true });
  });
}

/** The state of a list inside a detail page or a dialog. */
export function useLocalListState<Args>(options: ListOptions<Args> = {}): ListState<Args> {
  const [values, setValues] = useState<ListValues>({});
  return createListState(values, options, 10, setValues);
}

/** Converts a list's `args` to the `filters` of an export or a bulk action. */
export function convertArgsToFilters(args: object): object {
  const filters = omit(args, 'page', 'pageSize', 'requestFlags');
  return mapKeys(filters, (_value, name) => snakeCase(name));
}

function createListState<Args>(
  storedValues: ListValues,
  { filterNames = [], fixedArgs }: ListOptions<Args>,
  defaultPageSize: number,
  storeValues: (values: Record<string, string>) => void,
): ListState<Args> {
  const values = pick(storedValues, [...PAGING_NAMES, ...filterNames]);
  const page = Number(values.page) || 1;
  const pageSize = Number(values.pageSize) || defaultPageSize;
  const narrowingNames = ['keyword', ...filterNames];
  const update = (changes: ListValues) =>
    storeValues(pickBy({ ...storedValues, page: '', ...changes }));
  return {
    args: attachFlags({ ...values, page, pageSize, ...fixedArgs } as Args, SILENT_FLAGS),
    values,
    page,
    pageSize,
    isFiltered: narrowingNames.some((name) => values[name]),
    update,
    clearFilters: () => update(Object.fromEntries(narrowingNames.map((name) => [name, undefined]))),
  };
}
