import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { getToday } from '../../features/news/newsEvents';
import { buildNewsListEntries, type NewsListEntry } from '../../features/news/newsListEntries';
import { useNextNewsPage } from '../../features/news/newsQueries';
import type { NewsFeed, NewsFilter } from '../../features/news/types';
import { useAppNavigation } from '../../shared/navigation/useAppNavigation';
import { Button } from '../../shared/ui/Button';
import { CardSegment } from '../../shared/ui/CardSegment';
import { EmptyState } from '../../shared/ui/EmptyState';
import { ScreenScrollView } from '../../shared/ui/Screen';
import { SectionLabel } from '../../shared/ui/SectionLabel';
import { VirtualList } from '../../shared/ui/VirtualList';
import { CATEGORY_APPEARANCE } from './categoryAppearance';
import { EventRow } from './EventRow';
import { FeaturedNewsCard } from './FeaturedNewsCard';
import { NewsListFooter } from './NewsListFooter';
import { NewsRow } from './NewsRow';

/** Above this offset a new item appears in view. Below it, the visible rows stay in place. */
const TOP_OFFSET = 100;

const NewsListEntryView = ({ entry }: { entry: NewsListEntry }) => {
  const { t } = useTranslation('news');
  const navigation = useAppNavigation();
  if (entry.type === 'label') return <SectionLabel label={t(`section.${entry.section}`)} />;

  const openItem = () => navigation.navigate('NewsDetail', { newsId: entry.item.id });
  if (entry.type === 'featured') return <FeaturedNewsCard item={entry.item} onPress={openItem} />;
  const Row = entry.type === 'event' ? EventRow : NewsRow;
  return (
    <CardSegment index={entry.index} rowCount={entry.rowCount}>
      <Row item={entry.item} onPress={openItem} />
    </CardSegment>
  );
};

type NewsFeedListProps = { filter: NewsFilter; feed: NewsFeed; onRefresh: () => Promise<unknown> };

export const NewsFeedList = ({ filter, feed, onRefresh }: NewsFeedListProps): ReactElement => {
  const { t } = useTranslation('news');
  const [isAtTop, setIsAtTop] = useState(true);
  const nextPage = useNextNewsPage(filter, feed.nextCursor);
  const entries = buildNewsListEntries(filter, feed, getToday());

  if (entries.length === 0) {
    return (
      <ScreenScrollView>
        <EmptyState
          {...(filter === 'all' ? { icon: 'newspaper' } : CATEGORY_APPEARANCE[filter])}
          title={t(`list.emptyTitle.${filter}`)}
          message={t('list.emptyMessage')}
        >
          <Button
            variant="tinted"
            icon="refresh-cw"
            label={t('list.refresh')}
            onPress={() => void onRefresh()}
          />
        </EmptyState>
      </ScreenScrollView>
    );
  }
  return (
    <VirtualList
      data={entries}
      keyExtractor={entry => entry.key}
      getItemType={entry => entry.type}
      renderItem={({ item }) => <NewsListEntryView entry={item} />}
      maintainVisibleContentPosition={{ disabled: isAtTop }}
      onScroll={({ nativeEvent }) => setIsAtTop(nativeEvent.contentOffset.y < TOP_OFFSET)}
      onRefresh={onRefresh}
      // FlashList reports the end again after each render, which would repeat a failed request.
      onEndReached={nextPage.error ? undefined : nextPage.loadNextPage}
      ListFooterComponent={feed.nextCursor ? <NewsListFooter {...nextPage} /> : null}
    />
  );
};
