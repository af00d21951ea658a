import { accountRoutes } from "./account";
import { availabilityRoutes } from "./availability";
import { billingRoutes } from "./billing";
import { completedRoutes } from "./completed";
import { dailyRoutes } from "./daily";
import { fileRoutes } from "./files";
import { goalRoutes } from "./goals";
import { planRoutes } from "./plan";
import { profileRoutes } from "./profile";

export * from "./account";
export * from "./availability";
export * from "./billing";
export * from "./completed";
export * from "./daily";
export * from "./files";
export * from "./goals";
export * from "./plan";
export * from "./profile";
export * from "./route";

/** The whole API, by the name of each call. */
export const routes = {
  ...accountRoutes,
  ...profileRoutes,
  ...availabilityRoutes,
  ...goalRoutes,
  ...planRoutes,
  ...completedRoutes,
  ...dailyRoutes,
  ...billingRoutes,
  ...fileRoutes,
};
export type Routes = typeof routes;
export type RouteName = keyof Routes;
