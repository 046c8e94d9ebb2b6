import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { useAppNavigation } from '../../shared/navigation/useAppNavigation';
import { Button } from '../../shared/ui/Button';
import { Screen } from '../../shared/ui/Screen';
import { SearchBar } from '../../widgets/search/SearchBar';
import { SearchContent } from '../../widgets/search/SearchContent';

export const CatalogSearchScreen = (): ReactElement => {
  const { t } = useTranslation(['catalog', 'common']);
  const navigation = useAppNavigation();
  const [query, setQuery] = useState('');
  return (
    <Screen>
      <SearchBar
        value={query}
        placeholder={t('search.placeholder')}
        closeLabel={t('common:cancel')}
        onChangeText={setQuery}
      />
      <SearchContent
        query={query}
        types={['drugs', 'substances', 'groups', 'manufacturers']}
        emptyAction={
          <Button
            variant="tinted"
            icon="arrow-down-a-z"
            label={t('search.browseAlphabet')}
            onPress={() => navigation.popTo('DrugsHome')}
          />
        }
      />
    </Screen>
  );
};
