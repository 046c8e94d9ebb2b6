import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';

import { buildNewsShareText } from '../../features/news/buildNewsShareText';
import { useNewsItem } from '../../features/news/newsQueries';
import type { NewsItem } from '../../features/news/types';
import { useShareText } from '../../shared/hooks/useShareText';
import type { ScreenProps } from '../../shared/navigation/routes';
import { AppText } from '../../shared/ui/AppText';
import { EmptyState } from '../../shared/ui/EmptyState';
import { IconButton } from '../../shared/ui/IconButton';
import { QueryView } from '../../shared/ui/QueryView';
import { Screen, ScreenScrollView } from '../../shared/ui/Screen';
import { DetailSkeleton } from '../../shared/ui/Skeleton';
import { StackHeader } from '../../shared/ui/StackHeader';
import { CoverCard } from '../../widgets/news/CoverCard';
import { EventDetails } from '../../widgets/news/EventDetails';
import { NewsLinkFooter } from '../../widgets/news/NewsLinkFooter';
import { NewsStatusBanner } from '../../widgets/news/NewsStatusBanner';

const NewsArticle = ({ item, hasRefreshFailed }: { item: NewsItem; hasRefreshFailed: boolean }) => (
  <>
    <NewsStatusBanner hasRefreshFailed={hasRefreshFailed} />
    <ScreenScrollView>
      <CoverCard item={item}>
        <AppText variant="subtitle" role="heading" selectable>
          {item.title}
        </AppText>
        <EventDetails item={item} hasCountdown />
        <AppText selectable style={styles.body}>
          {item.body}
        </AppText>
      </CoverCard>
    </ScreenScrollView>
    <NewsLinkFooter url={item.linkUrl} />
  </>
);

const WithdrawnNews = () => {
  const { t } = useTranslation('news');
  return (
    <ScreenScrollView>
      <EmptyState
        icon="archive-x"
        tone="gray"
        title={t('detail.withdrawnTitle')}
        message={t('detail.withdrawnMessage')}
      />
    </ScreenScrollView>
  );
};

export const NewsDetailScreen = ({ route }: ScreenProps<'NewsDetail'>): ReactElement => {
  const { t, i18n } = useTranslation(['news', 'common']);
  const shareText = useShareText();
  const query = useNewsItem(route.params.newsId);
  const loadedItem = query.data;
  return (
    <Screen>
      <StackHeader>
        {loadedItem && (
          <IconButton
            icon="share"
            label={t('common:share')}
            onPress={() => void shareText(buildNewsShareText(loadedItem, i18n.language))}
          />
        )}
      </StackHeader>
      <QueryView
        query={query}
        keepsDataOnError
        skeleton={<DetailSkeleton />}
        offlineTitle={t('detail.notDownloaded')}
      >
        {item =>
          item ? (
            <NewsArticle key={item.id} item={item} hasRefreshFailed={query.isError} />
          ) : (
            <WithdrawnNews />
          )
        }
      </QueryView>
    </Screen>
  );
};

const styles = StyleSheet.create({
  body: { marginTop: 6, fontSize: 16, lineHeight: 25 },
});
