import { createSlice, type PayloadAction } from '@reduxjs/toolkit';

import { removeDuplicates } from '../../shared/utils/collections';

const MAX_RECENT_DRUG_COUNT = 10;

export const recentDrugsSlice = createSlice({
  name: 'recentDrugs',
  initialState: { drugIds: [] as string[] },
  reducers: {
    addRecentDrug: (state, { payload }: PayloadAction<string>) => {
      state.drugIds = removeDuplicates([payload, ...state.drugIds]).slice(0, MAX_RECENT_DRUG_COUNT);
    },
    clearRecentDrugs: state => {
      state.drugIds = [];
    },
  },
  selectors: { selectRecentDrugIds: state => state.drugIds },
});

export const { addRecentDrug, clearRecentDrugs } = recentDrugsSlice.actions;
export const { selectRecentDrugIds } = recentDrugsSlice.selectors;
