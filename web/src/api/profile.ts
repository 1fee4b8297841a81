// Generated from server/openapi.json by `npm run generate`. Do not edit.
import { baseApi as api } from '@/store/baseApi';
export const addTagTypes = ['ServerData'] as const;
const injectedRtkApi = api
  .enhanceEndpoints({
    addTagTypes,
  })
  .injectEndpoints({
    endpoints: (build) => ({
      changeAvatar: build.mutation<ChangeAvatarApiResponse, ChangeAvatarApiArg>({
        query: (queryArg) => ({
          url: `/api/sysUser/editHeadPortrait`,
          method: 'PUT',
          body: queryArg.avatarForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      changeNickname: build.mutation<ChangeNicknameApiResponse, ChangeNicknameApiArg>({
        query: (queryArg) => ({
          url: `/api/sysUser/editNickname`,
          method: 'PUT',
          body: queryArg.nicknameForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      changePassword: build.mutation<ChangePasswordApiResponse, ChangePasswordApiArg>({
        query: (queryArg) => ({
          url: `/api/sysUser/editPwd`,
          method: 'PUT',
          body: queryArg.passwordChangeForm,
        }),
        invalidatesTags: [],
      }),
    }),
    overrideExisting: false,
  });
export { injectedRtkApi as profileApi };
export type ChangeAvatarApiResponse = /** status 200  */ null;
export type ChangeAvatarApiArg = {
  avatarForm: AvatarForm;
};
export type ChangeNicknameApiResponse = /** status 200  */ null;
export type ChangeNicknameApiArg = {
  nicknameForm: NicknameForm;
};
export type ChangePasswordApiResponse = /** status 200  */ null;
export type ChangePasswordApiArg = {
  passwordChangeForm: PasswordChangeForm;
};
export type AvatarForm = {
  avatar?: string | null;
};
export type NicknameForm = {
  nickname: string;
};
export type PasswordChangeForm = {
  newPwd: string;
  oldPwd: string;
  password: string;
};
export const { useChangeAvatarMutation, useChangeNicknameMutation, useChangePasswordMutation } =
  injectedRtkApi;
