import { api, pagedList, savedOffline } from '..';
import { LONGEST_ANSWER } from '../../../../core/assistant/limits';

const THREADS = '/assistant/threads';

export const assistantApi = api
  .enhanceEndpoints({ addTagTypes: ['Threads'] })
  .injectEndpoints({
    endpoints: (build) => ({
      allowance: build.query({
        query: () => '/assistant/allowance',
        ...savedOffline,
      }),
      threads: build.infiniteQuery({
        ...pagedList(() => ({ url: THREADS })),
        ...savedOffline,
        providesTags: ['Threads'],
      }),
      threadMessages: build.infiniteQuery({
        ...pagedList((id) => ({
          url: `${THREADS}/${id}/messages`,
          params: { limit: 15 },
        })),
        ...savedOffline,
      }),
      startThread: build.mutation({
        query: (id) => ({ method: 'POST', url: THREADS, data: { id } }),
      }),
      askAssistant: build.mutation({
        query: ({ threadId, id, text }) => ({
          method: 'POST',
          url: `${THREADS}/${threadId}/messages`,
          data: { id, text },
          timeout: LONGEST_ANSWER + 10_000,
        }),
        invalidatesTags: ['Threads'],
      }),
      deleteThread: build.mutation({
        query: (id) => ({ method: 'DELETE', url: `${THREADS}/${id}` }),
        invalidatesTags: ['Threads'],
      }),

      teaching: build.query({
        query: () => '/admin/assistant',
        // The form must not start from a copy that another member of staff has changed since.
        keepUnusedDataFor: 0,
      }),
      saveTeaching: build.mutation({
        query: (data) => ({ method: 'PUT', url: '/admin/assistant', data }),
      }),
    }),
  });

export const {
  useAllowanceQuery,
  useThreadsInfiniteQuery,
  useThreadMessagesInfiniteQuery,
  useTeachingQuery,
  useSaveTeachingMutation,
} = assistantApi;
