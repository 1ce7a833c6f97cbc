import { Select } from 'antd';
import { useState } from 'react';
import { usePages } from '../../hooks/useCalls.js';
import { useSettled } from '../../hooks/useSettled.js';
import { memberCalls } from '../../services/memberCalls.js';

const NEAR_THE_END_PX = 100;

/** Chooses a member by their user id. The server searches as the admin types, and scrolling brings more. */
export function PersonSelect(field) {
  const [search, setSearch] = useState('');
  const members = usePages(memberCalls.list({ q: useSettled(search.trim().slice(0, 200)) }));
  function readMore({ target: { scrollTop, clientHeight, scrollHeight } }) {
    const isNearTheEnd = scrollTop + clientHeight > scrollHeight - NEAR_THE_END_PX;
    if (isNearTheEnd && members.hasNextPage && !members.isFetching) members.fetchNextPage();
  }
  return (
    <Select
      {...field}
      allowClear
      showSearch
      filterOption={false}
      loading={members.isFetching}
      options={members.data?.map(({ userId, displayName }) => ({ value: userId, label: displayName }))}
      onSearch={setSearch}
      onOpenChange={(open) => open || setSearch('')}
      onPopupScroll={readMore}
    />
  );
}
