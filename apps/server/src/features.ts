import { registerAccounts } from "./accounts/routes";
import { registerAvailability } from "./availability/routes";
import { registerBilling } from "./billing/routes";
import { registerCalendarFeed } from "./calendar-feed/routes";
import { registerCompleted } from "./completed/routes";
import { registerDailyHealth } from "./daily-health/routes";
import { registerForm } from "./form/routes";
import { registerGoals } from "./goals/routes";
import type { Feature } from "./http/api";
import { registerImports } from "./imports/routes";
import { registerLoginDelay } from "./local/routes";
import { registerPlan } from "./plan/routes";
import { registerProfile } from "./profile/routes";
import { registerWorkoutFiles } from "./workout-files/routes";

export const FEATURES: Feature[] = [
  registerAccounts,
  registerProfile,
  registerAvailability,
  registerGoals,
  registerPlan,
  registerCompleted,
  registerForm,
  registerDailyHealth,
  registerImports,
  registerWorkoutFiles,
  registerCalendarFeed,
  registerBilling,
  registerLoginDelay,
];
