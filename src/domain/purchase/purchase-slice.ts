import { createSlice, type PayloadAction } from '@reduxjs/toolkit';

import { preferencesChanged } from '@/domain/preferences/preferences-slice';
import { logError } from '@/lib/log';
import type { AppThunk } from '@/store/store';

import { localPurchaseService as service } from './local-purchase-service';
import { StoreUnreachable, type PurchaseResult, type RestoreResult } from './purchase-service';

export type StoreCall = 'offer' | 'purchase' | 'restore';
export type StoreAnswer = { call: StoreCall; result: PurchaseResult | RestoreResult | 'unreachable' };

/** It outlasts the sheet, so that closing and opening it again cannot start a second purchase. */
type PurchaseState = { price?: string; pending?: StoreCall; answer?: StoreAnswer };

declare module '@/store/store' {
  interface RootState {
    purchase: PurchaseState;
  }
}

export const purchaseSlice = createSlice({
  name: 'purchase',
  initialState: {} as PurchaseState,
  reducers: {
    storeAsked: ({ price }, { payload }: PayloadAction<StoreCall>) => ({ price, pending: payload }),
    priceLearned: (_, { payload }: PayloadAction<string>) => ({ price: payload }),
    storeAnswered: ({ price }, { payload }: PayloadAction<StoreAnswer>) => ({ price, answer: payload }),
  },
});

const { storeAsked, priceLearned, storeAnswered } = purchaseSlice.actions;

/** Makes one call to the store, unless one is under way. It never rejects: the outcome is in the state. */
export function askStore(call: StoreCall): AppThunk {
  return async (dispatch, getState) => {
    if (getState().purchase.pending) return;
    dispatch(storeAsked(call));
    try {
      if (call === 'offer') return void dispatch(priceLearned(await service.getOffer()));
      const result = await service[call]();
      dispatch(preferencesChanged({ unlocked: await service.isUnlocked() }));
      dispatch(storeAnswered({ call, result }));
    } catch (error) {
      logError('Asking the store', error);
      const isUnreachable = call === 'offer' || error instanceof StoreUnreachable;
      dispatch(storeAnswered({ call, result: isUnreachable ? 'unreachable' : 'failed' }));
    }
  };
}
