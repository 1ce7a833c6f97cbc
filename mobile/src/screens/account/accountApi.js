import { remoteApi } from '../../redux/remoteApi';

export const {
  useSessionsQuery,
  useEndSessionMutation,
  useDeletionRequestsQuery,
  useRequestDeletionMutation,
} = remoteApi.injectEndpoints({
  endpoints: (build) => ({
    sessions: build.query({
      query: () => ({ url: '/me/sessions', all: true }),
      providesTags: ['Sessions'],
    }),
    endSession: build.mutation({
      query: (id) => ({ url: `/me/sessions/${id}`, method: 'DELETE' }),
      invalidatesTags: ['Sessions'],
    }),
    deletionRequests: build.query({
      query: () => ({ url: '/deletion-requests', all: true, keep: true }),
      providesTags: ['Deletion'],
    }),
    requestDeletion: build.mutation({
      query: () => ({ url: '/deletion-requests', method: 'POST', data: {} }),
      invalidatesTags: ['Signature', 'Deletion'],
    }),
  }),
});
