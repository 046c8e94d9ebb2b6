import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { useSelector } from 'react-redux';

import { selectProfile } from '../../features/session/sessionSlice';
import { CARD_GAP } from '../../shared/theme/metrics';
import { Avatar } from '../../shared/ui/Avatar';
import { RowCard } from '../../shared/ui/RowCard';
import { RowContent } from '../../shared/ui/RowContent';
import { Screen, ScreenScrollView } from '../../shared/ui/Screen';
import { TabHeader } from '../../shared/ui/TabHeader';
import { AboutRow } from '../../widgets/account/AboutRow';
import { AppearanceRow } from '../../widgets/account/AppearanceRow';
import { ClearCacheRow } from '../../widgets/account/ClearCacheRow';
import { DeleteAccountButton } from '../../widgets/account/DeleteAccountButton';
import { GuestCard } from '../../widgets/account/GuestCard';
import { LanguageRow } from '../../widgets/account/LanguageRow';
import { OfflineStatusRow } from '../../widgets/account/OfflineStatusRow';
import { SignOutRow } from '../../widgets/account/SignOutRow';
import { SpecialtyRow } from '../../widgets/account/SpecialtyRow';
import { NewsAlertsRow } from '../../widgets/alerts/NewsAlertsRow';
import { EditorEntryRow } from '../../widgets/editor/EditorEntryRow';

export const AccountScreen = (): ReactElement => {
  const { t } = useTranslation(['account', 'common']);
  const profile = useSelector(selectProfile);
  return (
    <Screen>
      <TabHeader title={t('common:tab.Profile')} />
      <ScreenScrollView contentContainerStyle={styles.cards}>
        {profile ? (
          <RowCard>
            <RowContent
              leading={<Avatar icon="user-round" tone="violet" />}
              title={profile.email}
              subtitle={t(`role.${profile.role}`)}
            />
            <SpecialtyRow specialty={profile.specialty} />
            {profile.role === 'editor' && <EditorEntryRow userId={profile.id} />}
          </RowCard>
        ) : (
          <GuestCard />
        )}
        <RowCard>
          <NewsAlertsRow />
          <LanguageRow />
          <AppearanceRow />
        </RowCard>
        <RowCard>
          <OfflineStatusRow />
          <ClearCacheRow />
        </RowCard>
        <RowCard>
          <AboutRow />
          {profile && <SignOutRow />}
        </RowCard>
        {profile && <DeleteAccountButton profile={profile} />}
      </ScreenScrollView>
    </Screen>
  );
};

const styles = StyleSheet.create({
  cards: { gap: CARD_GAP },
});
