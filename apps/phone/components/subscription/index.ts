export { PaymentNotice } from "./payment-notice";
export { PaywallScreen } from "./paywall-screen";
export { SubscriptionRow } from "./subscription-row";
export { SubscriptionScreen } from "./subscription-screen";
export { usePaywallOnRefusal, usePurchaseRecovery } from "./use-purchase-recovery";
export { useStorePage } from "./use-store-page";
