export { AgeNotice } from "./age-notice";
export { Finding, type FindingProps } from "./finding";
export { GoalOffer } from "./goal-offer";
export { ReadinessMeters } from "./readiness-meters";
export { ReadinessVerdict } from "./readiness-verdict";
