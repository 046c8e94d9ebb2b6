import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { joinDetails } from '../../features/drugs/drugText';
import type { SavedCheck } from '../../features/write-queue/userData';
import { formatShortDate } from '../../shared/i18n/dates';
import { useAppNavigation } from '../../shared/navigation/useAppNavigation';
import { useColors } from '../../shared/theme/ColorsContext';
import { Avatar } from '../../shared/ui/Avatar';
import { IconButton } from '../../shared/ui/IconButton';
import { ListRow } from '../../shared/ui/ListRow';

type SavedCheckRowProps = { check: SavedCheck; onOpenActions: () => void };

/** Opens the result, which is computed again from the current catalog. */
export const SavedCheckRow = ({ check, onOpenActions }: SavedCheckRowProps): ReactElement => {
  const { t, i18n } = useTranslation('favorites');
  const colors = useColors();
  const navigation = useAppNavigation();
  return (
    <View style={styles.row}>
      <View style={styles.content}>
        <ListRow
          leading={<Avatar icon="bookmark" tone="gray" />}
          title={check.name}
          subtitle={joinDetails(
            t('checks.itemCount', { count: check.items.length }),
            formatShortDate(check.createdAt, i18n.language),
          )}
          trailing={null}
          onPress={() => navigation.push('CheckResult', { items: check.items })}
        />
      </View>
      <IconButton
        icon="ellipsis"
        label={t('checks.actions', { name: check.name })}
        color={colors.secondaryText}
        onPress={onOpenActions}
      />
    </View>
  );
};

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', paddingRight: 5 },
  content: { flex: 1 },
});
