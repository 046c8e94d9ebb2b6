import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import type { DrugDescription } from '../../features/catalog/types';
import {
  buildFullText,
  buildPatientText,
  getPatientTextParts,
} from '../../features/drugs/shareText';
import { useShareText } from '../../shared/hooks/useShareText';
import { useColors } from '../../shared/theme/ColorsContext';
import { CARD_GAP, GUTTER, MIN_TOUCH_SIZE, PANEL_RADIUS } from '../../shared/theme/metrics';
import { AppText } from '../../shared/ui/AppText';
import { Banner } from '../../shared/ui/Banner';
import { Button } from '../../shared/ui/Button';
import { Icon } from '../../shared/ui/Icon';
import { SegmentedControl } from '../../shared/ui/SegmentedControl';
import { Sheet } from '../../shared/ui/Sheet';
import { TextField } from '../../shared/ui/TextField';

const VERSIONS = ['patient', 'full'] as const;

/** The doctor's dosing for one message, and the description's dosing that it replaced. */
export type DosingEdit = { dosing: string; originalDosing: string };

type ShareSheetProps = DrugDescription & {
  /** Held by the screen, so that closing the sheet loses nothing. null follows the description. */
  edit: DosingEdit | null;
  onEditChange: (edit: DosingEdit | null) => void;
  onClose: () => void;
};

export const ShareSheet = ({
  drug,
  isOutdated,
  edit,
  onEditChange,
  onClose,
}: ShareSheetProps): ReactElement => {
  const { t, i18n } = useTranslation('catalog');
  const colors = useColors();
  const shareText = useShareText();
  const [version, setVersion] = useState<(typeof VERSIONS)[number]>('patient');

  const dosing = edit?.dosing ?? drug.dosing;
  const isEditSuperseded = edit !== null && edit.originalDosing !== drug.dosing;
  const isDosingMissing = version === 'patient' && dosing.trim() === '';
  const text =
    version === 'patient'
      ? buildPatientText(t, drug, dosing)
      : buildFullText(t, i18n.language, drug);
  const { heading, storage, disclaimer } = getPatientTextParts(t, drug);

  const sendText = async () => {
    if (!(await shareText(text))) return;
    // The next message may be for another patient.
    onEditChange(null);
    onClose();
  };

  return (
    <Sheet
      title={t('share.title')}
      onClose={onClose}
      footer={
        <Button
          icon="share"
          label={t('share.send')}
          isDisabled={isDosingMissing || isOutdated}
          onPress={() => void sendText()}
        />
      }
    >
      {isOutdated && (
        <Banner isFlush tone="red" icon="triangle-alert" message={t('detail.outdated')} />
      )}
      {isEditSuperseded && (
        <Banner
          isFlush
          tone="red"
          icon="triangle-alert"
          message={t('share.dosingChanged', { dosing: drug.dosing })}
        />
      )}
      <SegmentedControl
        options={VERSIONS.map(value => ({ value, label: t(`share.${value}`) }))}
        selectedValue={version}
        onSelect={setVersion}
      />
      <View style={[styles.preview, { backgroundColor: colors.page }]}>
        {version === 'full' ? (
          <AppText>{text}</AppText>
        ) : (
          <>
            <AppText>{heading}</AppText>
            <TextField
              isOnPage
              multiline
              label={t('parameter.dosing')}
              hint={t('share.dosingHint')}
              errorMessage={isDosingMissing ? t('share.dosingRequired') : undefined}
              value={dosing}
              onChangeText={value =>
                onEditChange({ originalDosing: drug.dosing, ...edit, dosing: value })
              }
              style={styles.dosing}
              trailing={
                <View style={styles.pencil}>
                  <Icon name="pencil" size={18} />
                </View>
              }
            />
            <AppText>{storage}</AppText>
            <AppText isSecondary>{disclaimer}</AppText>
          </>
        )}
      </View>
    </Sheet>
  );
};

const styles = StyleSheet.create({
  preview: { gap: CARD_GAP, borderRadius: PANEL_RADIUS, padding: GUTTER },
  dosing: { minHeight: MIN_TOUCH_SIZE, fontSize: 15 },
  pencil: { alignSelf: 'flex-start', marginLeft: -6, paddingTop: 13, paddingRight: 12 },
});
