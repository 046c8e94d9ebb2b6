import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useSelector } from 'react-redux';

import { selectIsOffline } from '../../features/connectivity/connectivitySlice';
import { useFavoriteItems } from '../../features/favorites/useFavoriteItems';
import { selectIsSignedIn } from '../../features/session/sessionSlice';
import { useListStatus } from '../../features/write-queue/useListStatus';
import { ApiError } from '../../shared/api/ApiError';
import { useAppNavigation } from '../../shared/navigation/useAppNavigation';
import { Button } from '../../shared/ui/Button';
import { EmptyState } from '../../shared/ui/EmptyState';
import { ErrorState } from '../../shared/ui/ErrorState';
import { Screen, ScreenScrollView } from '../../shared/ui/Screen';
import { ListSkeleton } from '../../shared/ui/Skeleton';
import { TabHeader } from '../../shared/ui/TabHeader';
import { ListSyncBanner } from '../../widgets/account/ListSyncBanner';
import { FavoriteList } from '../../widgets/favorites/FavoriteList';

const GuestContent = () => {
  const { t } = useTranslation(['favorites', 'account']);
  const navigation = useAppNavigation();
  return (
    <ScreenScrollView>
      <EmptyState icon="star" title={t('guestTitle')} message={t('guestMessage')}>
        <Button label={t('account:signIn.submit')} onPress={() => navigation.navigate('SignIn')} />
      </EmptyState>
    </ScreenScrollView>
  );
};

const SignedInContent = () => {
  const { t } = useTranslation('favorites');
  const navigation = useAppNavigation();
  const items = useFavoriteItems();
  const isOffline = useSelector(selectIsOffline);
  const { isFetched, isUnconfirmed, refreshList } = useListStatus('favorites');

  if (items.length > 0) return <FavoriteList items={items} />;
  if (isFetched) {
    return (
      <ScreenScrollView>
        <ListSyncBanner list="favorites" />
        <EmptyState icon="star" title={t('empty')}>
          <Button
            variant="tinted"
            label={t('browse')}
            onPress={() => navigation.navigate('Tabs', { screen: 'Drugs' })}
          />
        </EmptyState>
      </ScreenScrollView>
    );
  }
  if (!isUnconfirmed) return <ListSkeleton />;
  return (
    <ScreenScrollView>
      <ErrorState
        error={isOffline ? new ApiError({ code: 'unreachable' }) : null}
        onRetry={() => void refreshList()}
      />
    </ScreenScrollView>
  );
};

export const FavoritesScreen = (): ReactElement => {
  const { t } = useTranslation();
  return (
    <Screen>
      <TabHeader title={t('tab.Favorites')} />
      {useSelector(selectIsSignedIn) ? <SignedInContent /> : <GuestContent />}
    </Screen>
  );
};
