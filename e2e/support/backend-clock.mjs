// Loaded into a backend under test, ahead of its own code, so that the test can set its clock.
import { subscribe } from "node:diagnostics_channel";

import { shiftDate } from "./shift-date.mjs";

shiftDate(Number(process.env.CLOCK_OFFSET));

process.on("message", (offset) => {
  shiftDate(offset);
  process.send("set");
});

// Node writes this header from the machine's clock, and the app checks the device's clock by it.
subscribe("http.server.request.start", ({ response }) => {
  response.setHeader("Date", new Date().toUTCString());
});
