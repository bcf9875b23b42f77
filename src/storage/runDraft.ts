import * as v from "valibot";

import { CountSchema, IdListSchema, InstantSchema } from "../domain/fieldSchemas";
import { VerdictSchema } from "../domain/result";
import { getAccountKeys } from "./keys";
import { openRecord, type StoredRecord } from "./storedRecord";
import type { StringStore } from "./stringStore";

const ResponseSchema = v.object({
  ...VerdictSchema.entries,
  answer: v.pipe(v.array(CountSchema), v.readonly()),
});

const RunDraftSchema = v.object({
  /** The id that the run's result will have. */
  id: v.string(),
  startedAt: InstantSchema,
  /** The items that were drawn when the run began. */
  itemRefs: IdListSchema,
  /** The items that the learner has continued past. */
  finishedItemRefs: IdListSchema,
  responses: v.array(ResponseSchema),
});

export type StepResponse = Readonly<v.InferOutput<typeof ResponseSchema>>;
export type RunDraft = Readonly<v.InferOutput<typeof RunDraftSchema>>;

export function openRunDraftRecord(
  store: StringStore,
  uid: string,
  runKey: string,
): StoredRecord<RunDraft> {
  return openRecord(store, getAccountKeys(uid).runDraftPrefix + runKey, RunDraftSchema);
}
