export { AccountSection } from "./account-section";
export { DeleteAccountButton, DeleteAccountScreen } from "./delete-account-screen";
export { RestrictedScreen } from "./restricted-screen";
export { useAgeAssurance } from "./use-age-assurance";
