export { AvailabilityRow } from "./availability-row";
export { AvailabilityScreen } from "./availability-screen";
export { WeekMinutesFields, weekMinutesSchema } from "./week-minutes-fields";
