import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { version } from '../../../package.json';
import { AppText } from '../../shared/ui/AppText';
import { Banner } from '../../shared/ui/Banner';
import { Icon } from '../../shared/ui/Icon';
import { ListRow } from '../../shared/ui/ListRow';
import { Sheet } from '../../shared/ui/Sheet';

export const AboutRow = (): ReactElement => {
  const { t } = useTranslation('account');
  const [isSheetOpen, setIsSheetOpen] = useState(false);
  return (
    <>
      <ListRow
        leading={<Icon name="info" />}
        title={t('about.title')}
        onPress={() => setIsSheetOpen(true)}
      />
      {isSheetOpen && (
        <Sheet title={t('appName')} onClose={() => setIsSheetOpen(false)}>
          <AppText>{t('about.description')}</AppText>
          <Banner isFlush tone="blue" icon="info" message={t('about.disclaimer')} />
          <AppText isSecondary>{t('about.privacy')}</AppText>
          <AppText variant="caption" isSecondary>
            {t('about.version', { version })}
          </AppText>
        </Sheet>
      )}
    </>
  );
};
