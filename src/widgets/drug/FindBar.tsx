import { useIsFocused } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import type { DescriptionFinder } from '../../features/drugs/useFindInDescription';
import { useBackHandler } from '../../shared/hooks/useBackHandler';
import { AppText } from '../../shared/ui/AppText';
import { IconButton } from '../../shared/ui/IconButton';
import { TextField } from '../../shared/ui/TextField';

const MAX_PHRASE_LENGTH = 100;

type FindBarProps = { finder: DescriptionFinder; onClose: () => void };

export const FindBar = ({ finder, onClose }: FindBarProps): ReactElement => {
  const { t } = useTranslation('catalog');
  const { phrase, setPhrase, matches, activeIndex, moveActiveMatch } = finder;
  const hasMatches = Boolean(matches?.length);
  useBackHandler(onClose, useIsFocused());
  return (
    <View style={styles.bar}>
      <IconButton icon="x" label={t('find.close')} onPress={onClose} />
      <View style={styles.field}>
        <TextField
          isOnPage
          autoFocus
          autoCapitalize="none"
          autoCorrect={false}
          role="searchbox"
          enterKeyHint="search"
          aria-label={t('find.open')}
          placeholder={t('find.placeholder')}
          maxLength={MAX_PHRASE_LENGTH}
          value={phrase}
          onChangeText={setPhrase}
          trailing={
            matches && (
              <AppText variant="caption" isSecondary aria-live="polite" style={styles.count}>
                {`${hasMatches ? activeIndex + 1 : 0}/${matches.length}`}
              </AppText>
            )
          }
        />
      </View>
      <IconButton
        icon="chevron-up"
        label={t('find.previous')}
        isDisabled={!hasMatches}
        onPress={() => moveActiveMatch(-1)}
      />
      <IconButton
        icon="chevron-down"
        label={t('find.next')}
        isDisabled={!hasMatches}
        onPress={() => moveActiveMatch(1)}
      />
    </View>
  );
};

const styles = StyleSheet.create({
  bar: { minHeight: 60, flexDirection: 'row', alignItems: 'center', paddingHorizontal: 5 },
  field: { flex: 1 },
  count: { paddingRight: 12 },
});
