// Generated from server/openapi.json by `npm run generate`. Do not edit.
import { baseApi as api } from '@/store/baseApi';
export const addTagTypes = ['ServerData'] as const;
const injectedRtkApi = api
  .enhanceEndpoints({
    addTagTypes,
  })
  .injectEndpoints({
    endpoints: (build) => ({
      uploadFile: build.mutation<UploadFileApiResponse, UploadFileApiArg>({
        query: (queryArg) => ({
          url: `/api/file/uploadFile`,
          method: 'POST',
          body: queryArg.uploadForm,
          params: {
            source_id: queryArg.sourceId,
          },
        }),
        invalidatesTags: ['ServerData'],
      }),
      openFile: build.mutation<OpenFileApiResponse, OpenFileApiArg>({
        query: (queryArg) => ({ url: `/api/open-file/${queryArg.storedPath}`, method: 'GET' }),
        invalidatesTags: [],
      }),
    }),
    overrideExisting: false,
  });
export { injectedRtkApi as filesApi };
export type UploadFileApiResponse = /** status 200  */ string;
export type UploadFileApiArg = {
  sourceId?: number;
  uploadForm: UploadForm;
};
export type OpenFileApiResponse = /** status 200  */ string;
export type OpenFileApiArg = {
  storedPath: string;
};
export type UploadForm = {
  file: Blob;
};
export const { useUploadFileMutation, useOpenFileMutation } = injectedRtkApi;
