export { ChangeButtons } from "./sections/change-buttons";
export { IntervalChart } from "./sections/interval-chart";
export { STATUS_LOOKS, StatusBadge } from "./sections/status-badge";
export { WorkoutFigures } from "./sections/workout-figures";
export { openWorkout, useWorkoutChanges } from "./use-workout-changes";
export { WorkoutScreen } from "./workout-screen";
