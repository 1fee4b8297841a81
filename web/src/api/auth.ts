// Generated from server/openapi.json by `npm run generate`. Do not edit.
import { baseApi as api } from '@/store/baseApi';
export const addTagTypes = ['ServerData'] as const;
const injectedRtkApi = api
  .enhanceEndpoints({
    addTagTypes,
  })
  .injectEndpoints({
    endpoints: (build) => ({
      listUserMenu: build.query<ListUserMenuApiResponse, ListUserMenuApiArg>({
        query: (queryArg) => ({
          url: `/api/commonSelect/getUserRoleGong`,
          params: {
            gong_terminal: queryArg.gongTerminal,
          },
        }),
        providesTags: ['ServerData'],
      }),
      logOut: build.mutation<LogOutApiResponse, LogOutApiArg>({
        query: () => ({ url: `/api/login/exitLogin`, method: 'PUT' }),
        invalidatesTags: [],
      }),
      getCaptcha: build.query<GetCaptchaApiResponse, GetCaptchaApiArg>({
        query: () => ({ url: `/api/login/getAuthCodePic` }),
        providesTags: ['ServerData'],
      }),
      logIn: build.mutation<LogInApiResponse, LogInApiArg>({
        query: (queryArg) => ({
          url: `/api/login/login`,
          method: 'POST',
          body: queryArg.loginForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      getUserInfo: build.query<GetUserInfoApiResponse, GetUserInfoApiArg>({
        query: () => ({ url: `/api/sysUser/getUserInfo` }),
        providesTags: ['ServerData'],
      }),
    }),
    overrideExisting: false,
  });
export { injectedRtkApi as authApi };
export type ListUserMenuApiResponse = /** status 200  */ UserMenuEntry[];
export type ListUserMenuApiArg = {
  /** 1 is the web console, the only terminal. */
  gongTerminal?: number;
};
export type LogOutApiResponse = /** status 200  */ null;
export type LogOutApiArg = void;
export type GetCaptchaApiResponse = /** status 200  */ CaptchaChallenge;
export type GetCaptchaApiArg = void;
export type LogInApiResponse = /** status 200  */ LoginResult;
export type LogInApiArg = {
  loginForm: LoginForm;
};
export type GetUserInfoApiResponse = /** status 200  */ UserInfo;
export type GetUserInfoApiArg = void;
export type MenuEntryKind = 'M' | 'C' | 'B';
export type UserMenuEntry = {
  gong_type: MenuEntryKind;
  hide: boolean;
  icon_value: string | null;
  id: string;
  label: string;
  parentPath: string | null;
  permission_key: string | null;
  pid: string;
  showNav: boolean;
  web_page_path: string;
};
export type CaptchaChallenge = {
  captcha_id: string;
  image: string;
};
export type LoginResult = {
  token: string;
};
export type LoginForm = {
  captcha_code: string;
  captcha_id: string;
  password: string;
  username: string;
};
export type UserInfo = {
  loginUserHeadPortrait: string | null;
  loginUserId: string;
  loginUserNickname: string;
};
export const {
  useListUserMenuQuery,
  useLogOutMutation,
  useGetCaptchaQuery,
  useLogInMutation,
  useGetUserInfoQuery,
} = injectedRtkApi;
