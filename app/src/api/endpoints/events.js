import { api, pagedList, savedOffline } from '..';

const eventUrl = (id) => `/events/${encodeURIComponent(id)}`;
const adminUrl = (id) => `/admin${eventUrl(id)}`;
const courseUrl = (id) => `/courses/${encodeURIComponent(id)}`;
const helperUrl = ({ id, userId }) => `${adminUrl(id)}/helpers/${userId}`;

function asDataUrl(jpeg) {
  const bytes = Array.from(new Uint8Array(jpeg), (byte) =>
    String.fromCharCode(byte),
  );
  return `data:image/jpeg;base64,${btoa(bytes.join(''))}`;
}

const LISTS = { type: 'Event', id: 'lists' };
const listed = { providesTags: [LISTS], ...savedOffline };

export const EVERY_EVENT = ['Agenda', 'Event'];

/** Tags for word that one event has changed. */
export const tagsOf = (id) => ['Agenda', LISTS, { type: 'Event', id }];

export const eventsApi = api
  .enhanceEndpoints({ addTagTypes: [...EVERY_EVENT, 'Helper'] })
  .injectEndpoints({
    endpoints(build) {
      // Even a refusal, such as "Event full", is news about the event.
      const change = (method, request, tags = EVERY_EVENT) =>
        build.mutation({
          query: (arg) => ({ method, ...request(arg) }),
          invalidatesTags: (_data, error) => (error?.status === 0 ? [] : tags),
        });
      const at =
        (url, path = '') =>
        (id) => ({ url: url(id) + path });
      const scoped =
        (path) =>
        ({ id, scope, data }) => ({
          url: adminUrl(id) + path,
          params: { scope },
          data,
        });
      const helper = (arg) => ({ url: helperUrl(arg) });

      return {
        agenda: build.query({
          query: () => '/agenda',
          providesTags: ['Agenda'],
        }),
        eventList: build.infiniteQuery({
          ...pagedList((params) => ({ url: '/events', params })),
          ...listed,
        }),
        getEvent: build.query({
          query: eventUrl,
          providesTags: (_data, _error, id) => [{ type: 'Event', id }],
          ...savedOffline,
        }),
        course: build.query({ query: courseUrl, ...listed }),
        photoCopy: build.query({
          query: (url) => ({ url, responseType: 'arraybuffer' }),
          transformResponse: asDataUrl,
        }),

        register: change('POST', at(eventUrl, '/registration')),
        unregister: change('DELETE', at(eventUrl, '/registration')),
        joinEvent: change('POST', at(eventUrl, '/join')),
        enrol: change('POST', at(courseUrl, '/registration')),
        leaveCourse: change('DELETE', at(courseUrl, '/registration')),

        storedEvent: build.query({ query: adminUrl, keepUnusedDataFor: 0 }),
        createEvent: change('POST', (data) => ({
          url: data.weeks ? '/admin/courses' : '/admin/events',
          data,
        })),
        editEvent: change('PUT', scoped('')),
        cancelEvent: change('POST', scoped('/cancel')),
        deleteEvent: change('DELETE', scoped('')),
        startEvent: change('POST', at(adminUrl, '/start')),
        endEvent: change('POST', at(adminUrl, '/end')),

        helpers: build.query({
          query: (id) => `${adminUrl(id)}/helpers`,
          providesTags: ['Helper'],
        }),
        addHelper: change('PUT', helper, ['Helper']),
        removeHelper: change('DELETE', helper, ['Helper']),
        registrants: build.query({
          query: ({ id, q }) => ({
            url: `${adminUrl(id)}/registrants`,
            params: { q },
          }),
          keepUnusedDataFor: 0,
        }),
        checkIn: build.mutation({
          query: (data) => ({ method: 'POST', url: '/admin/check-ins', data }),
        }),
      };
    },
  });

export const {
  useAgendaQuery,
  useEventListInfiniteQuery,
  useGetEventQuery,
  useCourseQuery,
  useRegisterMutation,
  useUnregisterMutation,
  useJoinEventMutation,
  useEnrolMutation,
  useLeaveCourseMutation,
  useStoredEventQuery,
  useCreateEventMutation,
  useEditEventMutation,
  useCancelEventMutation,
  useDeleteEventMutation,
  useStartEventMutation,
  useEndEventMutation,
  useHelpersQuery,
  useAddHelperMutation,
  useRemoveHelperMutation,
  useRegistrantsQuery,
  useCheckInMutation,
} = eventsApi;
