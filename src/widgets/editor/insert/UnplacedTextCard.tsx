import type { ReactElement } from 'react';
import { useWatch } from 'react-hook-form';
import { useTranslation } from 'react-i18next';

import { useCurrentForm } from '../../../features/editor/useRecordForm';
import { AppText } from '../../../shared/ui/AppText';
import { Banner } from '../../../shared/ui/Banner';
import { Button } from '../../../shared/ui/Button';
import { Card } from '../../../shared/ui/Card';
import { useToast } from '../../../shared/ui/ToastProvider';
import { ExpandableText } from './ExpandableText';

/** The parts of a package insert that went into no field. They stay until the editor removes them. */
export const UnplacedTextCard = (): ReactElement | null => {
  const { t } = useTranslation(['editor', 'common']);
  const showToast = useToast();
  const { form } = useCurrentForm();
  const text = useWatch({ control: form.control, name: 'unplacedText' });
  if (text === '') return null;

  const removeText = () => {
    form.setValue('unplacedText', '');
    showToast({
      message: t('insert.unplacedRemoved'),
      action: { label: t('common:undo'), onPress: () => form.setValue('unplacedText', text) },
    });
  };

  return (
    <Card>
      <AppText variant="heading" role="heading">
        {t('insert.unplacedTitle')}
      </AppText>
      <Banner isFlush tone="amber" icon="info" message={t('insert.unplacedHint')} />
      <ExpandableText text={text} />
      <Button variant="neutral" label={t('insert.removeUnplaced')} onPress={removeText} />
    </Card>
  );
};
