import { createSlice, type PayloadAction } from '@reduxjs/toolkit';

import { showToast } from '@/components/ui/toast';
import { preferencesChanged } from '@/domain/preferences/preferences-slice';
import { logError } from '@/lib/log';
import type { AppThunk } from '@/store/store';

import { localPurchaseService as service } from './local-purchase-service';
import { StoreUnreachable } from './purchase-service';
import { describeAnswer, type StoreAnswer, type StoreCall } from './store-messages';

/** It outlasts the sheet, so that closing and opening it again cannot start a second purchase. */
type PurchaseState = { price?: string; pending?: StoreCall; answer?: StoreAnswer; isSheetShown?: boolean };

declare module '@/store/store' {
  interface RootState {
    purchase: PurchaseState;
  }
}

export const purchaseSlice = createSlice({
  name: 'purchase',
  initialState: {} as PurchaseState,
  reducers: {
    storeAsked: (state, { payload }: PayloadAction<StoreCall>) => ({
      ...state,
      pending: payload,
      answer: undefined,
    }),
    priceLearned: (state, { payload }: PayloadAction<string>) => ({ ...state, price: payload }),
    storeAnswered: (state, { payload }: PayloadAction<StoreAnswer | undefined>) => ({
      ...state,
      pending: undefined,
      answer: payload,
    }),
    sheetShown: (state, { payload }: PayloadAction<boolean>) => ({ ...state, isSheetShown: payload }),
  },
});

const { storeAsked, priceLearned, storeAnswered } = purchaseSlice.actions;
export const { sheetShown } = purchaseSlice.actions;

/** A result that comes after its sheet was closed is told in a toast. */
function answered(answer: StoreAnswer): AppThunk<void> {
  return (dispatch, getState) => {
    if (answer.call !== 'offer' && !getState().purchase.isSheetShown) showToast(describeAnswer(answer));
    dispatch(storeAnswered(answer));
  };
}

/** Makes one call to the store, unless one is under way. It never rejects: the outcome is in the state. */
export function askStore(call: StoreCall): AppThunk {
  return async (dispatch, getState) => {
    if (getState().purchase.pending) return;
    dispatch(storeAsked(call));
    try {
      // Any call may be the first to get through, and nothing can be bought without a price.
      if (call === 'offer' || !getState().purchase.price) dispatch(priceLearned(await service.getOffer()));
      if (call === 'offer') return void dispatch(storeAnswered(undefined));
      const result = await service[call]();
      dispatch(preferencesChanged({ unlocked: await service.isUnlocked() }));
      dispatch(answered({ call, result }));
    } catch (error) {
      logError('Asking the store', error);
      const isUnreachable = call === 'offer' || error instanceof StoreUnreachable;
      dispatch(answered({ call, result: isUnreachable ? 'unreachable' : 'failed' }));
    }
  };
}
