import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useDispatch, useSelector } from 'react-redux';

import {
  selectAppearance,
  setAppearance,
  type Appearance,
} from '../../features/preferences/preferencesSlice';
import { SelectRow } from './SelectRow';

const APPEARANCES: Appearance[] = ['system', 'light', 'dark'];

export const AppearanceRow = (): ReactElement => {
  const { t } = useTranslation('account');
  const dispatch = useDispatch();
  return (
    <SelectRow
      icon="moon"
      title={t('appearance.title')}
      options={APPEARANCES.map(value => ({ value, label: t(`appearance.${value}`) }))}
      value={useSelector(selectAppearance)}
      onChange={appearance => dispatch(setAppearance(appearance))}
    />
  );
};
