import { createApi } from '@reduxjs/toolkit/query/react';
import { plainProblem } from '../sync/problem.js';

async function baseQuery(request, { extra: phone, type }) {
  try {
    const { status, data } = await phone.request(request);
    if (type === 'mutation') await phone.refresh();
    return { data, meta: { status } };
  } catch (error) {
    return { error: plainProblem(error) };
  }
}

/** Calls that need a connection. Each feature adds its own with `injectEndpoints`. */
export const remoteApi = createApi({
  reducerPath: 'remote',
  baseQuery,
  tagTypes: ['Segments', 'Version', 'Paper', 'Signature', 'Sessions', 'Deletion', 'Outcomes'],
  refetchOnMountOrArgChange: true,
  refetchOnReconnect: true,
  endpoints: () => ({}),
});
