import * as v from "valibot";

import { CardScheduleSchema, RATINGS } from "./cardSchedule";
import { CountSchema, InstantSchema, LocalDateSchema } from "./fieldSchemas";
import { UnlocksSchema } from "./learner";
import { UserSettingsSchema } from "./user";

export const RESULT_FORMAT_VERSION = 1;

const commonEntries = {
  formatVersion: v.literal(RESULT_FORMAT_VERSION),
  id: v.string(),
  /** The device's date when the run finished. */
  date: LocalDateSchema,
  startedAt: InstantSchema,
  finishedAt: InstantSchema,
};

export const VerdictSchema = v.object({ itemRef: v.string(), correct: v.boolean() });
const VerdictListSchema = v.array(VerdictSchema);

const CardRatingSchema = v.object({
  cardId: v.string(),
  rating: v.picklist(RATINGS),
  ratedAt: InstantSchema,
  /** The schedule that the learner rated, or null in extra practice, which reschedules nothing. */
  schedule: v.nullable(CardScheduleSchema),
});

/** An immutable record of one finished run. It is the unit of queueing, syncing and XP. */
export const ResultSchema = v.variant("kind", [
  v.object({
    ...commonEntries,
    kind: v.literal("lesson"),
    lessonId: v.string(),
    lessonXp: CountSchema,
    verdicts: VerdictListSchema,
    unlocks: UnlocksSchema,
  }),
  v.object({
    ...commonEntries,
    kind: v.literal("quiz"),
    quizDate: LocalDateSchema,
    quizNumber: CountSchema,
    verdicts: VerdictListSchema,
  }),
  v.object({ ...commonEntries, kind: v.literal("cards"), ratings: v.array(CardRatingSchema) }),
  v.object({ ...commonEntries, kind: v.literal("placement"), verdicts: VerdictListSchema }),
  v.object({ ...commonEntries, kind: v.literal("mistakes"), verdicts: VerdictListSchema }),
  v.object({ ...commonEntries, kind: v.literal("timedSet"), verdicts: VerdictListSchema }),
  v.object({
    ...commonEntries,
    kind: v.literal("settings"),
    changes: v.partial(UserSettingsSchema),
  }),
]);

export type Result = Readonly<v.InferOutput<typeof ResultSchema>>;
export type ResultOfKind<Kind extends Result["kind"]> = Extract<Result, { kind: Kind }>;
export type ResultHeader = Pick<Result, keyof typeof commonEntries>;
export type Verdict = Readonly<v.InferOutput<typeof VerdictSchema>>;
export type CardRating = Readonly<v.InferOutput<typeof CardRatingSchema>>;
