import type { PathLesson } from "../../content/catalog";
import type { Lesson } from "../../content/documentSchemas";
import { listLessonItems } from "../../content/playableItem";
import { getPartition, type Partition } from "../../content/partitions";
import { createLessonResult } from "../../domain/lessonResult";
import { findLessonPosition } from "../../domain/nextLesson";
import type { Session } from "../session";
import { openStepRun, readRunDraft, type StepRun } from "./stepRun";

export type LessonStart =
  | Readonly<{ kind: "started"; lesson: Lesson; draftId: string | undefined; run: StepRun }>
  | Readonly<{ kind: "notCached"; partition: Partition }>
  | Readonly<{ kind: "locked" | "needsPremium" | "missing" }>;

/**
 * Starts or resumes `lessonId`. This is where unlocking is enforced, whatever opened the player.
 * Returns `preloadedStart` unless the lesson or its draft has been replaced since then.
 */
export function startLesson(
  session: Session,
  lessonId: string,
  preloadedStart?: LessonStart,
): LessonStart {
  const position = findLessonPosition(session.getView().path, lessonId);
  if (!position) return { kind: "missing" };
  if (position.unitAccess.needsPremium) return { kind: "needsPremium" };
  if (position.lessonAccess.status === "locked") return { kind: "locked" };
  const lesson = findCachedLesson(session, position);
  if (!lesson) return { kind: "notCached", partition: getLessonPartition(position) };

  const runKey = `lesson/${lessonId}`;
  const draftId = readRunDraft(session, runKey)?.id;
  if (
    preloadedStart?.kind === "started" &&
    preloadedStart.lesson === lesson &&
    preloadedStart.draftId === draftId
  ) {
    return preloadedStart;
  }

  const run = openStepRun(session, {
    runKey,
    items: listLessonItems(lesson),
    beginsAtFirstAction: true,
    buildResult: (header, verdicts) =>
      createLessonResult({ ...header, lessonId, lessonXp: lesson.xp, verdicts }, session.getView()),
  });
  return { kind: "started", lesson, draftId, run };
}

export function findCachedLesson(session: Session, position: PathLesson): Lesson | undefined {
  const lessons = session.content.readPartition(getLessonPartition(position));
  return lessons?.find(({ id }) => id === position.lessonAccess.lessonId);
}

function getLessonPartition({ unitAccess }: PathLesson): Partition<"lessons"> {
  return getPartition("lessons", { unitId: unitAccess.unit.id });
}
