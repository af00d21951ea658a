export { ChangeButtons } from "./sections/change-buttons";
export { IntervalChart } from "./sections/interval-chart";
export { SafeVersionNotice } from "./sections/safe-version-notice";
export { STATUS_LOOKS, StatusBadge } from "./sections/status-badge";
export { WorkoutFigures } from "./sections/workout-figures";
export { openWorkout, useWorkoutChanges } from "./use-workout-changes";
export { describeWarning } from "./warnings";
export { WorkoutScreen } from "./workout-screen";
