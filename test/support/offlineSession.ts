import { readFileSync } from "node:fs";

import { type CurriculumDocuments, loadDocuments } from "../../scripts/curriculum/buildDocuments";
import type { AppServices } from "../../src/application/services/appServices";
import { openSession } from "../../src/application/session";
import { getPartition, type Partition } from "../../src/content/partitions";
import type { Learner } from "../../src/domain/learner";
import { openPartitionCache } from "../../src/storage/partitionCache";
import { openSnapshotRecord } from "../../src/storage/snapshot";
import type { StringStore } from "../../src/storage/stringStore";
import { buildLearner } from "./builders";
import { createFakeDevice } from "./fakeServices";

let curriculumDocuments: CurriculumDocuments | undefined;

/** Reads the JSON that runNodeTests exports. A test file that is run directly parses the YAML. */
function readCurriculumDocuments(): CurriculumDocuments {
  const exportFile = process.env.CURRICULUM_EXPORT_FILE;
  return exportFile ? JSON.parse(readFileSync(exportFile, "utf8")) : loadDocuments();
}

/** The real curriculum, read once per test process. */
export function getCurriculumDocuments() {
  return (curriculumDocuments ??= readCurriculumDocuments());
}

/** Fills `store` as a device that has synced `learner` and cached every partition of `documents`. */
export function seedDeviceStore(
  store: StringStore,
  learner: Learner,
  documents: Partial<CurriculumDocuments>,
) {
  const partitions = new Map<string, { partition: Partition; items: never[] }>();
  for (const collection of [
    "tracks",
    "units",
    "lessons",
    "questions",
    "flashcards",
    "interviewItems",
  ] as const) {
    for (const document of documents[collection] ?? []) {
      const partition = getPartition(collection, document as never);
      if (!partitions.has(partition.key)) partitions.set(partition.key, { partition, items: [] });
      partitions.get(partition.key)!.items.push(document as never);
    }
  }
  const cache = openPartitionCache(store);
  for (const { partition, items } of partitions.values()) {
    cache.writePartition(
      partition,
      items.sort((left, right) => (left["id"] < right["id"] ? -1 : 1)),
      null,
    );
  }
  openSnapshotRecord(store, learner.user.id).write({
    learner,
    historyStartDate: "2000-01-01",
    settledResultIds: [],
  });
}

/** A real session on a fake device that has `documents` cached and cannot reach the server. */
export function openOfflineSession({
  learner = buildLearner(),
  documents = getCurriculumDocuments() as Partial<CurriculumDocuments>,
  services = {} as Partial<AppServices>,
} = {}) {
  const device = createFakeDevice(services);
  seedDeviceStore(device.services.store, learner, documents);
  /** Opens a new session on the same store, as the next launch would. */
  const reopenSession = () =>
    openSession(device.services, learner.user.id, new AbortController().signal);
  return { ...device, session: reopenSession(), reopenSession };
}
