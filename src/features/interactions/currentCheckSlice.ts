import { createSlice, type PayloadAction } from '@reduxjs/toolkit';

import type { CheckItem } from '../../shared/navigation/routes';
import { endSession } from '../session/sessionSlice';

export const MIN_CHECK_ITEM_COUNT = 2;
export const MAX_CHECK_ITEM_COUNT = 10;

export const hasCheckItem = (items: CheckItem[], { refId }: Pick<CheckItem, 'refId'>): boolean =>
  items.some(item => item.refId === refId);

export const currentCheckSlice = createSlice({
  name: 'currentCheck',
  initialState: { items: [] as CheckItem[] },
  reducers: {
    addCheckItem: (state, { payload }: PayloadAction<CheckItem>) => {
      if (state.items.length < MAX_CHECK_ITEM_COUNT && !hasCheckItem(state.items, payload)) {
        state.items.push(payload);
      }
    },
    removeCheckItem: (state, { payload }: PayloadAction<CheckItem>) => {
      state.items = state.items.filter(item => item.refId !== payload.refId);
    },
    setCheckItems: (state, { payload }: PayloadAction<CheckItem[]>) => {
      state.items = payload;
    },
  },
  extraReducers: builder => builder.addCase(endSession, () => ({ items: [] })),
  selectors: { selectCheckItems: state => state.items },
});

export const { addCheckItem, removeCheckItem, setCheckItems } = currentCheckSlice.actions;
export const { selectCheckItems } = currentCheckSlice.selectors;
