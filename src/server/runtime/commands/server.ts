import { isMainThread, Worker } from "node:worker_threads";
import { onStopSignal, reportCrash } from "../process";

/**
 * The server runs on a thread whose heap we size. Node sizes the first thread's by the machine, and lets
 * a large heap hold three times as much garbage as data. Each call leaves some, in its web streams.
 */
const resourceLimits = { maxOldGenerationSizeMb: 1024, maxYoungGenerationSizeMb: 24 };

if (isMainThread) {
  const server = new Worker(new URL(import.meta.url), { resourceLimits });
  server.on("error", reportCrash);
  server.on("exit", process.exit);
  onStopSignal(() => server.postMessage("stop"));
} else await import("../serve");
