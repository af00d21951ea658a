export type { HealthAccess } from "./health-source";
export { healthSource, localHealth } from "./source";
export { syncHealth, turnOffHealthSync, turnOnHealthSync, useHealthState } from "./sync";
