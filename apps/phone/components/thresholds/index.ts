export { ThresholdSuggestions } from "./threshold-suggestions";
export { ThresholdsScreen } from "./thresholds-screen";
export { useSaveProfile } from "./use-save-profile";
