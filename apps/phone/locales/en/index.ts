import { planWording } from "@tlp/core";

import { about } from "./about";
import { account } from "./account";
import { auth } from "./auth";
import { availability } from "./availability";
import { charts } from "./charts";
import { common } from "./common";
import { completed } from "./completed";
import { files } from "./files";
import { goals } from "./goals";
import { health } from "./health";
import { history } from "./history";
import { profile } from "./profile";
import { recalculate } from "./recalculate";
import { season } from "./season";
import { settings } from "./settings";
import { subscription } from "./subscription";
import { sync } from "./sync";
import { thresholds } from "./thresholds";
import { today } from "./today";
import { watch } from "./watch";
import { workout } from "./workout";

/** One namespace per feature. `messages` translates the schemas' and the server's English sentences. */
export const en = {
  availability,
  goals,
  completed,
  health,
  history,
  charts,
  auth,
  common,
  messages: {},
  plan: planWording,
  profile,
  settings,
  season,
  sync,
  today,
  workout,
  recalculate,
  subscription,
  watch,
  files,
  thresholds,
  account,
  about,
};
