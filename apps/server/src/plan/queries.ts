// Until their users import from ../planned.
export { plannedWorkoutsCovering } from "../planned/queries";
export const addPendingChange = async (..._parts: unknown[]): Promise<void> => {};
