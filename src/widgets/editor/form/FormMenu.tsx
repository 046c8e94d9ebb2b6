import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ActivityIndicator, StyleSheet } from 'react-native';

import { useIsEditor } from '../../../features/editor/editorSession';
import { useCurrentForm } from '../../../features/editor/useRecordForm';
import { useColors } from '../../../shared/theme/ColorsContext';
import { MIN_TOUCH_SIZE } from '../../../shared/theme/metrics';
import { ConfirmSheet } from '../../../shared/ui/ConfirmSheet';
import { Icon, type IconName } from '../../../shared/ui/Icon';
import { IconButton } from '../../../shared/ui/IconButton';
import { ListRow } from '../../../shared/ui/ListRow';
import { Sheet } from '../../../shared/ui/Sheet';
import { useFormNavigation } from '../useFormNavigation';

type MenuItem = {
  icon: IconName;
  title: string;
  subtitle?: string;
  color?: string;
  onPress: () => void;
};

const REFERENCED_TYPES = ['substances', 'groups', 'manufacturers'];

/** The header's button for the actions other than Save and Publish, with their confirmations. */
export const FormMenu = (): ReactElement | null => {
  const { t } = useTranslation('editor');
  const colors = useColors();
  const navigation = useFormNavigation();
  const isEditor = useIsEditor();
  const { type, record, pendingAction, runCommand } = useCurrentForm();
  const [sheet, setSheet] = useState<'menu' | 'unpublish' | 'delete' | null>(null);
  const closeSheet = () => setSheet(null);

  const items: MenuItem[] = [];
  if (type === 'drugs') {
    items.push(
      { icon: 'eye', title: t('preview.title'), onPress: () => navigation.navigate('DrugPreview') },
      {
        icon: 'clipboard-paste',
        title: t('insert.open'),
        onPress: () => navigation.navigate('PackageInsert'),
      },
    );
  }
  if (record) {
    const params = { type, id: record.id, name: record.name };
    if (type === 'drugs') {
      items.push({
        icon: 'copy',
        title: t('action.copy'),
        subtitle: t('action.copyHint'),
        onPress: () => navigation.push('RecordForm', { type, copiedId: record.id }),
      });
    }
    if (REFERENCED_TYPES.includes(type)) {
      items.push({
        icon: 'link',
        title: t('referrers.title'),
        onPress: () => navigation.push('RecordReferrers', params),
      });
    }
    items.push({
      icon: 'history',
      title: t('history.title'),
      onPress: () => navigation.push('RecordHistory', params),
    });
    if (record.status === 'published') {
      items.push({
        icon: 'eye-off',
        title: t('action.unpublish'),
        onPress: () => setSheet('unpublish'),
      });
    }
    items.push({
      icon: 'trash-2',
      title: t('action.delete'),
      color: colors.danger,
      onPress: () => setSheet('delete'),
    });
  }
  if (items.length === 0) return null;

  if (pendingAction === 'unpublish' || pendingAction === 'delete') {
    return (
      <ActivityIndicator
        color={colors.accent}
        aria-label={t(`action.${pendingAction}`)}
        style={styles.spinner}
      />
    );
  }

  const removesPublishedPair = type === 'interaction-pairs' && record?.status === 'published';
  return (
    <>
      <IconButton
        icon="ellipsis"
        label={t('action.more')}
        isDisabled={!isEditor || pendingAction !== null}
        onPress={() => setSheet('menu')}
      />
      {sheet === 'menu' && (
        <Sheet hasRows title={record?.name ?? t(`new.${type}`)} onClose={closeSheet}>
          {items.map(({ icon, title, subtitle, color, onPress }) => (
            <ListRow
              key={icon}
              leading={<Icon name={icon} color={color} />}
              title={title}
              titleColor={color}
              subtitle={subtitle}
              trailing={null}
              onPress={() => {
                closeSheet();
                onPress();
              }}
            />
          ))}
        </Sheet>
      )}
      {record && (sheet === 'unpublish' || sheet === 'delete') && (
        <ConfirmSheet
          isDestructive
          title={t(`confirm.${sheet}Title`, { name: record.name })}
          message={[
            t(`confirm.${sheet}Message`),
            ...(removesPublishedPair ? [t('confirm.pairWarning')] : []),
          ].join('\n\n')}
          confirmLabel={t(`action.${sheet}`)}
          onConfirm={() => {
            closeSheet();
            runCommand({ action: sheet });
          }}
          onClose={closeSheet}
        />
      )}
    </>
  );
};

const styles = StyleSheet.create({
  spinner: { width: MIN_TOUCH_SIZE },
});
