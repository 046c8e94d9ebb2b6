import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Keyboard, StyleSheet, View } from 'react-native';

import { useIsEditor } from '../../../features/editor/editorSession';
import { useCurrentForm } from '../../../features/editor/useRecordForm';
import { Button } from '../../../shared/ui/Button';
import { ScreenFooter } from '../../../shared/ui/Screen';

export const FormFooter = (): ReactElement => {
  const { t } = useTranslation('editor');
  const isEditor = useIsEditor();
  const { record, pendingAction, runCommand } = useCurrentForm();
  const isPublished = record?.status === 'published';

  const getButtonProps = (action: 'save' | 'publish') => ({
    isLoading: pendingAction === action,
    isDisabled: !isEditor || pendingAction !== null,
    style: styles.button,
    onPress: () => {
      Keyboard.dismiss();
      runCommand({ action });
    },
  });

  return (
    <ScreenFooter>
      <View style={styles.buttons}>
        {!isPublished && (
          <Button variant="tinted" label={t('action.save')} {...getButtonProps('save')} />
        )}
        <Button
          label={t(isPublished ? 'action.saveAndPublish' : 'action.publish')}
          {...getButtonProps('publish')}
        />
      </View>
    </ScreenFooter>
  );
};

const styles = StyleSheet.create({
  buttons: { flex: 1, flexDirection: 'row', flexWrap: 'wrap', gap: 8 },
  button: { flexGrow: 1, flexShrink: 1, paddingHorizontal: 12 },
});
