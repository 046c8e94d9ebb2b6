import type { PropsWithChildren, ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { useIsEditor } from '../../features/editor/editorSession';
import { useAppNavigation } from '../../shared/navigation/useAppNavigation';
import { Banner } from '../../shared/ui/Banner';
import { Button } from '../../shared/ui/Button';
import { StackHeader } from '../../shared/ui/StackHeader';

/** A StackHeader that offers the sign-in while the editor's session is expired. */
export const EditorHeader = ({
  title,
  children,
}: PropsWithChildren<{ title: string }>): ReactElement => {
  const { t } = useTranslation('editor');
  const navigation = useAppNavigation();
  const isEditor = useIsEditor();
  return (
    <>
      <StackHeader title={title}>{children}</StackHeader>
      {!isEditor && (
        <Banner tone="amber" icon="log-in" message={t('access.expired')}>
          <Button label={t('access.signIn')} onPress={() => navigation.navigate('SignIn')} />
        </Banner>
      )}
    </>
  );
};
