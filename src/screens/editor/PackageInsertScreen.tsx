import type { ReactElement } from 'react';
import { useController } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { Keyboard, StyleSheet } from 'react-native';

import { useCurrentForm } from '../../features/editor/useRecordForm';
import { AppText } from '../../shared/ui/AppText';
import { Button } from '../../shared/ui/Button';
import { Card } from '../../shared/ui/Card';
import { Screen, ScreenFooter, ScreenScrollView } from '../../shared/ui/Screen';
import { TextField } from '../../shared/ui/TextField';
import { EditorHeader } from '../../widgets/editor/EditorHeader';
import { useFormNavigation } from '../../widgets/editor/useFormNavigation';

export const PackageInsertScreen = (): ReactElement => {
  const { t } = useTranslation('editor');
  const navigation = useFormNavigation();
  const { form } = useCurrentForm();
  const {
    field: { value, onChange },
  } = useController({ control: form.control, name: 'insertText' });

  const openReview = () => {
    Keyboard.dismiss();
    navigation.navigate('InsertReview');
  };

  return (
    <Screen>
      <EditorHeader title={t('insert.title')} />
      <ScreenScrollView>
        <Card>
          <AppText isSecondary>{t('insert.instructions')}</AppText>
          <TextField
            multiline
            autoCorrect={false}
            label={t('insert.text')}
            value={value}
            onChangeText={onChange}
            style={styles.input}
          />
        </Card>
      </ScreenScrollView>
      <ScreenFooter>
        <Button
          label={t('insert.split')}
          isDisabled={value.trim() === ''}
          style={styles.button}
          onPress={openReview}
        />
      </ScreenFooter>
    </Screen>
  );
};

const styles = StyleSheet.create({
  input: { height: 280 },
  button: { flex: 1 },
});
