import { mkdir, mkdtemp, rm, writeFile } from "node:fs/promises";
import { availableParallelism } from "node:os";
import { join } from "node:path";

import { build } from "esbuild";

import { loadDocuments } from "../../scripts/curriculum/buildDocuments";
import { runProcess } from "../../scripts/runProcess";

// Inside the project, so that the bundles resolve npm packages from its node_modules.
const BUNDLES_DIRECTORY = "build/node-tests";

/**
 * Runs `testFiles` with node:test, which starts one process per file. The TypeScript is compiled
 * and the curriculum is parsed here, once, instead of in each of those processes.
 */
export async function runNodeTests(testFiles: string[]) {
  await mkdir(BUNDLES_DIRECTORY, { recursive: true });
  const outputDirectory = await mkdtemp(join(BUNDLES_DIRECTORY, "run-"));
  try {
    const bundleFiles = await bundleTests(testFiles, outputDirectory);
    const exportFile = join(outputDirectory, "curriculum.json");
    await writeFile(exportFile, JSON.stringify(loadDocuments()));
    const nodeArguments = [
      "--enable-source-maps",
      "--test",
      "--test-reporter=spec",
      // The default is one less than the core count, which runs the files serially on 2 cores.
      `--test-concurrency=${availableParallelism()}`,
    ];
    await runProcess("node", [...nodeArguments, ...bundleFiles], {
      env: { ...process.env, CURRICULUM_EXPORT_FILE: exportFile },
    });
  } finally {
    await rm(outputDirectory, { recursive: true });
  }
}

/** Bundles each of `testFiles` with the project code that it imports, and returns the bundle paths. */
async function bundleTests(testFiles: string[], outputDirectory: string) {
  const { metafile } = await build({
    entryPoints: testFiles,
    outdir: outputDirectory,
    bundle: true,
    packages: "external",
    platform: "node",
    target: "node20",
    sourcemap: true,
    sourcesContent: false,
    metafile: true,
  });
  return Object.keys(metafile.outputs).filter((file) => file.endsWith(".js"));
}
