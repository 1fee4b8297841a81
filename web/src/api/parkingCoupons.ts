// Generated from server/openapi.json by `npm run generate`. Do not edit.
import { baseApi as api } from '@/store/baseApi';
export const addTagTypes = ['ServerData'] as const;
const injectedRtkApi = api
  .enhanceEndpoints({
    addTagTypes,
  })
  .injectEndpoints({
    endpoints: (build) => ({
      listParkingCoupons: build.query<ListParkingCouponsApiResponse, ListParkingCouponsApiArg>({
        query: (queryArg) => ({
          url: `/api/parking-coupons`,
          params: {
            page: queryArg.page,
            page_size: queryArg.pageSize,
            keyword: queryArg.keyword,
            sort: queryArg.sort,
            coupon_status: queryArg.couponStatus,
          },
        }),
        providesTags: ['ServerData'],
      }),
      issueParkingCoupons: build.mutation<
        IssueParkingCouponsApiResponse,
        IssueParkingCouponsApiArg
      >({
        query: (queryArg) => ({
          url: `/api/parking-coupons`,
          method: 'POST',
          body: queryArg.parkingCouponIssueForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      revokeParkingCoupons: build.mutation<
        RevokeParkingCouponsApiResponse,
        RevokeParkingCouponsApiArg
      >({
        query: (queryArg) => ({
          url: `/api/parking-coupons/revocations`,
          method: 'POST',
          body: queryArg.parkingCouponRevocationForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      revokeParkingCoupon: build.mutation<
        RevokeParkingCouponApiResponse,
        RevokeParkingCouponApiArg
      >({
        query: (queryArg) => ({
          url: `/api/parking-coupons/${queryArg.couponId}/revocation`,
          method: 'POST',
        }),
        invalidatesTags: ['ServerData'],
      }),
      redeemParkingCoupon: build.mutation<
        RedeemParkingCouponApiResponse,
        RedeemParkingCouponApiArg
      >({
        query: (queryArg) => ({
          url: `/api/parking-sessions/${queryArg.sessionId}/coupon`,
          method: 'POST',
          body: queryArg.parkingCouponRedemptionForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
    }),
    overrideExisting: false,
  });
export { injectedRtkApi as parkingCouponsApi };
export type ListParkingCouponsApiResponse = /** status 200  */ PageParkingCouponRow;
export type ListParkingCouponsApiArg = {
  page?: number;
  pageSize?: number;
  keyword?: string | null;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
  couponStatus?: CouponStatus | null;
};
export type IssueParkingCouponsApiResponse = /** status 200  */ null;
export type IssueParkingCouponsApiArg = {
  parkingCouponIssueForm: ParkingCouponIssueForm;
};
export type RevokeParkingCouponsApiResponse = /** status 200  */ null;
export type RevokeParkingCouponsApiArg = {
  parkingCouponRevocationForm: ParkingCouponRevocationForm;
};
export type RevokeParkingCouponApiResponse = /** status 200  */ null;
export type RevokeParkingCouponApiArg = {
  couponId: string;
};
export type RedeemParkingCouponApiResponse = /** status 200  */ null;
export type RedeemParkingCouponApiArg = {
  sessionId: string;
  parkingCouponRedemptionForm: ParkingCouponRedemptionForm;
};
export type ParkingCouponKind = 'minutes' | 'amount' | 'percentage' | 'free';
export type CouponStatus = 'unused' | 'used' | 'expired' | 'revoked';
export type ParkingCouponRow = {
  code: string;
  coupon_kind: ParkingCouponKind;
  description: string;
  discount_amount: string | null;
  end_date: string;
  id: string;
  parking_lot_name: string | null;
  parking_session_id: string | null;
  party_id: string;
  party_name: string;
  plate: string | null;
  redeemed_at: string | null;
  start_date: string;
  status: CouponStatus;
  value: string;
};
export type PageParkingCouponRow = {
  amount_totals: {
    [key: string]: string;
  };
  items: ParkingCouponRow[];
  total_count: number;
};
export type ParkingCouponIssueForm = {
  coupon_count: number;
  coupon_kind: ParkingCouponKind;
  end_date: string;
  parking_lot_id?: string | null;
  party_id: string;
  start_date: string;
  value?: string;
};
export type ParkingCouponFilters = {
  coupon_status?: CouponStatus | null;
  keyword?: string | null;
  page?: number;
  page_size?: number;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
};
export type ParkingCouponRevocationForm = {
  filters: ParkingCouponFilters;
};
export type ParkingCouponRedemptionForm = {
  code: string;
};
export const {
  useListParkingCouponsQuery,
  useIssueParkingCouponsMutation,
  useRevokeParkingCouponsMutation,
  useRevokeParkingCouponMutation,
  useRedeemParkingCouponMutation,
} = injectedRtkApi;
