import { useInfiniteQuery, useMutation, useQuery, useQueryClient } from '@tanstack/react-query';
import { App } from 'antd';
import { useParams } from 'react-router-dom';
import { failureText } from '../i18n/setup.js';
import { send } from '../services/adminHttp.js';

// The workspace is in the page's address and in every cache key, so one never shows another's data.

export function useRead(request, settings) {
  const { workspaceId, ...options } = { workspaceId: useParams().workspaceId, ...settings };
  return useQuery({
    queryKey: [workspaceId, request],
    queryFn: () => send(request, workspaceId),
    ...options,
  });
}

/**
 * For a list of `{ items, next }`. `data` is the items of every page that has been read. While a changed
 * filter is being answered, the workspace's last items stay.
 */
export function usePages(request) {
  const { workspaceId } = useParams();
  return useInfiniteQuery({
    queryKey: [workspaceId, request],
    queryFn: ({ pageParam: after }) =>
      send({ ...request, params: { ...request.params, after } }, workspaceId),
    getNextPageParam: ({ next }) => next,
    placeholderData: (last, query) => (query?.queryKey[0] === workspaceId ? last : undefined),
    select: ({ pages }) => pages.flatMap(({ items }) => items),
  });
}

/**
 * A write, after which everything on the page is read again. Then `done` is announced and `onDone` is called,
 * even if the new data has taken the caller off the page. The caller shows its `error`.
 */
export function useWrite(describe, { done, onDone, ...options } = {}) {
  const { workspaceId } = useParams();
  const { message } = App.useApp();
  const queries = useQueryClient();
  return useMutation({
    mutationFn: (input) => send(describe(input), workspaceId),
    async onSuccess(result) {
      await queries.invalidateQueries();
      if (done) message.success(done);
      onDone?.(result);
    },
    ...options,
  });
}

/** A call from a lone button, whose failure has no form to stand in. */
export function useAction(describe, options) {
  const { message } = App.useApp();
  // Not returned, or the mutation would wait for the message to close.
  const onError = (error) => void message.error(failureText(error), 6);
  return useWrite(describe, { ...options, onError });
}
