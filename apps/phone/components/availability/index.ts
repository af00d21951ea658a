export { AvailabilityRow } from "./availability-row";
export { AvailabilityScreen } from "./availability-screen";
export { describeException, EXCEPTION_ICONS, exceptionOn } from "./exception-text";
export { WeekMinutesFields } from "./week-minutes-fields";
export { weekMinutesSchema } from "./week-schema";
