import { api } from '..';
import { upload } from '../http';

const ALL = '/admin/devotions';
const SCHEDULE = ['Schedule'];

export const staffDevotionUrl = (id) => `${ALL}/${encodeURIComponent(id)}`;

export const publishingApi = api
  .enhanceEndpoints({ addTagTypes: SCHEDULE })
  .injectEndpoints({
    endpoints: (build) => ({
      schedule: build.query({
        query: (month) => ({ url: `${ALL}/calendar`, params: { month } }),
        providesTags: SCHEDULE,
      }),
      foundDevotions: build.query({
        query: (search) => ({ url: ALL, params: { search, limit: 20 } }),
        providesTags: SCHEDULE,
      }),
      // Never from the cache: an edit that starts from an old version ends in a conflict.
      staffDevotion: build.query({
        query: staffDevotionUrl,
        keepUnusedDataFor: 0,
      }),
      saveDevotion: build.mutation({
        query: ({ id, ...data }) => ({
          method: 'PUT',
          url: staffDevotionUrl(id),
          data,
        }),
        invalidatesTags: SCHEDULE,
      }),
      deleteDevotion: build.mutation({
        query: (id) => ({ method: 'DELETE', url: staffDevotionUrl(id) }),
        invalidatesTags: SCHEDULE,
      }),
      importDevotions: build.mutation({
        query: ({ file, ...params }) =>
          upload(file, { url: `${ALL}/import`, params }),
        invalidatesTags: (result, error, { preview }) =>
          preview ? [] : SCHEDULE,
      }),
      // As bytes, since reading it as text drops the mark that tells Excel it is UTF-8.
      spreadsheet: build.mutation({
        query: (name) => ({
          url: `${ALL}/${name}`,
          responseType: 'arraybuffer',
          timeout: 0,
        }),
      }),
    }),
  });

export const {
  useScheduleQuery,
  useFoundDevotionsQuery,
  useStaffDevotionQuery,
  useImportDevotionsMutation,
  useSpreadsheetMutation,
} = publishingApi;
