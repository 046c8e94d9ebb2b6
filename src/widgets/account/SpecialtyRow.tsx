import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { useUpdateProfile } from '../../features/session/useUpdateProfile';
import { useErrorMessage } from '../../shared/i18n/useErrorMessage';
import { useToast } from '../../shared/ui/ToastProvider';
import { SelectRow } from './SelectRow';

const NO_SPECIALTY = 'none';

/** The profile stores these identifiers, so that a specialty reads in either language. */
const SPECIALTIES = [
  'obstetrics-gynecology',
  'gynecologic-endocrinology',
  'reproductive-medicine',
  'gynecologic-oncology',
  'pediatric-gynecology',
  'resident',
  'other',
  NO_SPECIALTY,
] as const;

export const SpecialtyRow = ({ specialty }: { specialty: string | null }): ReactElement => {
  const { t } = useTranslation('account');
  const showToast = useToast();
  const getErrorMessage = useErrorMessage();
  const profileUpdate = useUpdateProfile();

  const changeSpecialty = (value: string) =>
    profileUpdate.mutate(
      { specialty: value === NO_SPECIALTY ? null : value },
      { onError: error => showToast({ message: getErrorMessage(error) }) },
    );

  return (
    <SelectRow
      icon="stethoscope"
      title={t('specialty.title')}
      options={SPECIALTIES.map(value => ({ value, label: t(`specialty.${value}`) }))}
      value={
        (profileUpdate.isPending ? profileUpdate.variables.specialty : specialty) ?? NO_SPECIALTY
      }
      onChange={changeSpecialty}
    />
  );
};
