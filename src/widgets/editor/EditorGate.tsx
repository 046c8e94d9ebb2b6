import { useState, type PropsWithChildren, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useSelector } from 'react-redux';

import { EditorContext } from '../../features/editor/editorSession';
import { selectProfile } from '../../features/session/sessionSlice';
import { useAppNavigation } from '../../shared/navigation/useAppNavigation';
import { Button } from '../../shared/ui/Button';
import { EmptyState } from '../../shared/ui/EmptyState';
import { Screen, ScreenScrollView } from '../../shared/ui/Screen';
import { StackHeader } from '../../shared/ui/StackHeader';
import { EditorHeader } from './EditorHeader';

/** Shows children to an editor. They stay mounted through an expired session, until the user changes. */
export const EditorGate = ({ children }: PropsWithChildren): ReactElement => {
  const { t } = useTranslation('editor');
  const navigation = useAppNavigation();
  const profile = useSelector(selectProfile);
  const [lastProfile, setLastProfile] = useState(profile);
  if (profile && profile !== lastProfile) setLastProfile(profile);

  if (lastProfile?.role === 'editor') {
    return (
      <EditorContext key={lastProfile.id} value={lastProfile}>
        {children}
      </EditorContext>
    );
  }
  if (lastProfile === null) {
    return (
      <Screen>
        <EditorHeader title={t('home.title')} />
      </Screen>
    );
  }
  return (
    <Screen>
      <StackHeader title={t('home.title')} />
      <ScreenScrollView>
        <EmptyState icon="lock" title={t('access.deniedTitle')} message={t('access.deniedMessage')}>
          <Button
            variant="tinted"
            label={t('access.leave')}
            onPress={() => navigation.popToTop()}
          />
        </EmptyState>
      </ScreenScrollView>
    </Screen>
  );
};
