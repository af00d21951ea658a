export { DisplacedNotice } from "./displaced-notice";
export { LastRecalculationRow } from "./last-recalculation-row";
export { RecalculateScreen } from "./recalculate-screen";
export { RecalculationNotice } from "./recalculation-notice";
export { StalePlanNotice } from "./stale-plan-notice";
