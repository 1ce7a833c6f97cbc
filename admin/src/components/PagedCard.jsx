import { SearchX } from 'lucide-react';
import { useTranslation } from 'react-i18next';
import { EmptyNote } from './EmptyNote.jsx';
import { Loaded } from './Loaded.jsx';
import { Panel } from './Panel.jsx';
import { ShowMore } from './Portioned.jsx';

/** A filtered list from `usePages`, drawn by `children(items)`. `noMatch` is the title when there are none. */
export function PagedCard({ query, noMatch, children }) {
  const { t } = useTranslation();
  const nothing = <EmptyNote icon={SearchX} title={noMatch} hint={t('common.widenFilter')} />;
  return (
    <Panel flush>
      <Loaded query={query}>{(items) => (items.length === 0 ? nothing : children(items))}</Loaded>
      {query.hasNextPage && (
        <ShowMore loading={query.isFetchingNextPage} onClick={() => query.fetchNextPage()} />
      )}
    </Panel>
  );
}
