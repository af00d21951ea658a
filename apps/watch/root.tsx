import type { ReactElement } from "react";

import { WatchApp } from "./components/watch-app";
import { wearDevice } from "./device/wear-device";
import { openWatch } from "./lib/watch-store";

const opening = openWatch(wearDevice());

/** On Wear OS. The browser has root.web.tsx. */
export function Root(): ReactElement {
  return <WatchApp opening={opening} />;
}
