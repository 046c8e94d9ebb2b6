import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { useNewsFeed } from '../../features/news/newsQueries';
import { NEWS_FILTERS, type NewsFilter } from '../../features/news/types';
import { ChipStrip } from '../../shared/ui/ChipStrip';
import { QueryView } from '../../shared/ui/QueryView';
import { Screen } from '../../shared/ui/Screen';
import { TabHeader } from '../../shared/ui/TabHeader';
import { NewsFeedList } from '../../widgets/news/NewsFeedList';
import { NewsStatusBanner } from '../../widgets/news/NewsStatusBanner';

export const NewsListScreen = (): ReactElement => {
  const { t } = useTranslation(['news', 'common']);
  const [filter, setFilter] = useState<NewsFilter>('all');
  const query = useNewsFeed(filter);
  return (
    <Screen>
      <TabHeader title={t('common:tab.News')} />
      <View style={styles.filters}>
        <ChipStrip
          options={NEWS_FILTERS.map(value => ({ value, label: t(`filter.${value}`) }))}
          selectedValue={filter}
          onSelect={setFilter}
        />
      </View>
      <QueryView query={query} keepsDataOnError>
        {feed => (
          <>
            <NewsStatusBanner hasRefreshFailed={query.isError} fetchedAt={feed.fetchedAt} />
            <NewsFeedList key={filter} filter={filter} feed={feed} onRefresh={query.refetch} />
          </>
        )}
      </QueryView>
    </Screen>
  );
};

const styles = StyleSheet.create({
  filters: { paddingBottom: 8 },
});
