export { archivedWorkouts, plans } from "../planned/tables";
