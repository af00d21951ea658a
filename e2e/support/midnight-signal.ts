// Loaded into a server, whose clock then goes on to the next midnight at SIGUSR2.
import "./clock";

import timekeeper from "timekeeper";

process.on("SIGUSR2", () => timekeeper.travel(new Date().setUTCHours(24, 0, 0, 0)));
