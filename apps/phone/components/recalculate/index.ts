export { DisplacedNotice } from "./displaced-notice";
export { RecalculateScreen } from "./recalculate-screen";
export { RecalculationNotice } from "./recalculation-notice";
export { StalePlanNotice } from "./stale-plan-notice";
