// Generated from server/openapi.json by `npm run generate`. Do not edit.
import { baseApi as api } from '@/store/baseApi';
export const addTagTypes = ['ServerData'] as const;
const injectedRtkApi = api
  .enhanceEndpoints({
    addTagTypes,
  })
  .injectEndpoints({
    endpoints: (build) => ({
      listBalanceMovements: build.query<
        ListBalanceMovementsApiResponse,
        ListBalanceMovementsApiArg
      >({
        query: (queryArg) => ({
          url: `/api/balance-accounts/${queryArg.accountId}/movements`,
          params: {
            page: queryArg.page,
            page_size: queryArg.pageSize,
            keyword: queryArg.keyword,
            sort: queryArg.sort,
          },
        }),
        providesTags: ['ServerData'],
      }),
      listDeposits: build.query<ListDepositsApiResponse, ListDepositsApiArg>({
        query: (queryArg) => ({
          url: `/api/deposits`,
          params: {
            page: queryArg.page,
            page_size: queryArg.pageSize,
            keyword: queryArg.keyword,
            sort: queryArg.sort,
            status: queryArg.status,
            party_id: queryArg.partyId,
            billing_item_id: queryArg.billingItemId,
          },
        }),
        providesTags: ['ServerData'],
      }),
      listPrepayments: build.query<ListPrepaymentsApiResponse, ListPrepaymentsApiArg>({
        query: (queryArg) => ({
          url: `/api/prepayments`,
          params: {
            page: queryArg.page,
            page_size: queryArg.pageSize,
            keyword: queryArg.keyword,
            sort: queryArg.sort,
            status: queryArg.status,
            party_id: queryArg.partyId,
            billing_item_id: queryArg.billingItemId,
          },
        }),
        providesTags: ['ServerData'],
      }),
    }),
    overrideExisting: false,
  });
export { injectedRtkApi as balancesApi };
export type ListBalanceMovementsApiResponse = /** status 200  */ PageStatementRow;
export type ListBalanceMovementsApiArg = {
  accountId: string;
  page?: number;
  pageSize?: number;
  keyword?: string | null;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
};
export type ListDepositsApiResponse = /** status 200  */ PageBalanceRow;
export type ListDepositsApiArg = {
  page?: number;
  pageSize?: number;
  keyword?: string | null;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
  status?: ('held' | 'empty') | null;
  partyId?: string | null;
  billingItemId?: string | null;
};
export type ListPrepaymentsApiResponse = /** status 200  */ PageBalanceRow;
export type ListPrepaymentsApiArg = {
  page?: number;
  pageSize?: number;
  keyword?: string | null;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
  status?: ('held' | 'empty') | null;
  partyId?: string | null;
  billingItemId?: string | null;
};
export type MovementKind =
  | 'opening'
  | 'top_up'
  | 'excess'
  | 'collection'
  | 'settlement'
  | 'release'
  | 'return'
  | 'refund'
  | 'forfeiture'
  | 'transfer'
  | 'unreservation'
  | 'void';
export type StatementRow = {
  amount: string;
  balance: string;
  business_date: string;
  created_by_name: string;
  id: string;
  item_names: string[];
  kind: MovementKind;
  payment_id: string | null;
  receipt_number: string | null;
};
export type PageStatementRow = {
  amount_totals: {
    [key: string]: string;
  };
  items: StatementRow[];
  total_count: number;
};
export type BalanceRow = {
  balance: string;
  id: string;
  item_name: string | null;
  last_movement_date: string;
  party_id: string;
  party_name: string;
  phone: string | null;
  property_id: string | null;
  property_name: string | null;
};
export type PageBalanceRow = {
  amount_totals: {
    [key: string]: string;
  };
  items: BalanceRow[];
  total_count: number;
};
export const { useListBalanceMovementsQuery, useListDepositsQuery, useListPrepaymentsQuery } =
  injectedRtkApi;
