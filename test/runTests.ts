import { once } from "node:events";
import { readdirSync } from "node:fs";
import { join } from "node:path";

import { findChromium } from "../dev/stack/chromium";
import { DEV_WEB_DIRECTORY, exportWeb } from "../dev/stack/webExport";
import { runCommand } from "../scripts/runCommand";
import { runProcess } from "../scripts/runProcess";
import { runNodeTests } from "./support/runNodeTests";
import { runWithTestStack } from "./support/runWithTestStack";
import { APP_URL } from "./support/testStack";

const EMULATOR_TEST_PATTERN = /^test\/(functions|rules|integration)\//;

// In a run this short, the optimizing JIT compiler costs the Firestore emulator more than it saves.
process.env.JAVA_TOOL_OPTIONS ??= "-XX:TieredStopAtLevel=1 -XX:+UseSerialGC";

const nodeTestFiles = readdirSync("test", { recursive: true, encoding: "utf8" })
  .filter((file) => file.endsWith(".test.ts"))
  .map((file) => join("test", file));
const emulatorTestFiles = nodeTestFiles.filter((file) => EMULATOR_TEST_PATTERN.test(file));
const unitTestFiles = nodeTestFiles.filter((file) => !EMULATOR_TEST_PATTERN.test(file));

/** Returns those of `files` whose path contains one of `filters`, or all without a filter. */
function selectFiles(files: string[], filters: string[]) {
  const selectedFiles = files.filter(
    (file) => filters.length === 0 || filters.some((filter) => file.includes(filter)),
  );
  if (selectedFiles.length === 0) throw new Error(`No test file matches "${filters.join(" ")}".`);
  return selectedFiles;
}

async function runBrowserTests(playwrightArguments: string[]) {
  findChromium();
  await exportWeb("dev");
  await runProcess("playwright", ["test", ...playwrightArguments]);
}

const suites: Record<string, (suiteArguments: string[]) => Promise<void>> = {
  unit: (filters) => runNodeTests(selectFiles(unitTestFiles, filters)),
  emulator: (filters) =>
    runWithTestStack(() => runNodeTests(selectFiles(emulatorTestFiles, filters))),
  e2e: (playwrightArguments) => runWithTestStack(() => runBrowserTests(playwrightArguments)),
  stack: () =>
    runWithTestStack((signal) => {
      console.log(`The test stack is up and serves ${DEV_WEB_DIRECTORY} at ${APP_URL}.`);
      return once(signal, "abort");
    }),
  async all() {
    await runNodeTests(unitTestFiles);
    await runProcess("jest", ["--ci"]);
    // The export uses the CPU time that is idle while the emulators start or wait for a lock.
    const webExport = exportWeb("dev");
    const stackTests = runWithTestStack(async () => {
      await runNodeTests(emulatorTestFiles);
      await webExport;
      await runProcess("playwright", ["test"]);
    });
    await Promise.all([webExport, stackTests]);
  },
};

runCommand(([suiteName = "all", ...suiteArguments]) => suites[suiteName](suiteArguments));
