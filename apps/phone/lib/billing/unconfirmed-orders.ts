import AsyncStorage from "@react-native-async-storage/async-storage";
import type { PaidTier } from "@tlp/core";
import { create } from "zustand";
import { createJSONStorage, persist } from "zustand/middleware";

export interface UnconfirmedOrder {
  tier: PaidTier;
  /** Epoch milliseconds. */
  placedAt: number;
  /** Nothing is charged until a parent approves it, and only this phone knows of it. */
  awaitsApproval?: boolean;
}

/**
 * By account: an order that the store took and our server has not confirmed. It outlives a restart.
 * No receipt is kept here, since the store lists a purchase until it is finished.
 */
export const useUnconfirmedOrders = create<Record<string, UnconfirmedOrder | undefined>>()(
  persist(() => ({}), {
    name: "unconfirmed-orders",
    version: 1,
    storage: createJSONStorage(() => AsyncStorage),
  }),
);

export const noteOrder = (accountId: string, order: UnconfirmedOrder | undefined): void =>
  void useUnconfirmedOrders.setState({ [accountId]: order });
