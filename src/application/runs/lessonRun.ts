import type { PathLesson } from "../../content/catalog";
import type { Lesson } from "../../content/documentSchemas";
import { listLessonItems } from "../../content/playableItem";
import { getPartition, type Partition } from "../../content/partitions";
import { createLessonResult } from "../../domain/lessonResult";
import { findLessonPosition } from "../../domain/nextLesson";
import type { Session } from "../session";
import { openStepRun, type StepRun } from "./stepRun";

export type LessonStart =
  | Readonly<{ kind: "started"; lesson: Lesson; run: StepRun }>
  | Readonly<{ kind: "notCached"; partition: Partition }>
  | Readonly<{ kind: "locked" | "needsPremium" | "missing" }>;

/**
 * Starts or resumes `lessonId`. This is where unlocking is enforced, whatever opened the player.
 * Returns `preloadedStart` if it holds the version of the lesson that would start now.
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
  if (preloadedStart?.kind === "started" && preloadedStart.lesson === lesson) return preloadedStart;

  const run = openStepRun(session, {
    runKey: getLessonRunKey(lessonId),
    items: listLessonItems(lesson),
    beginsAtFirstAction: true,
    buildResult: (header, verdicts) =>
      createLessonResult({ ...header, lessonId, lessonXp: lesson.xp, verdicts }, session.getView()),
  });
  return { kind: "started", lesson, run };
}

export function findCachedLesson(session: Session, position: PathLesson): Lesson | undefined {
  const lessons = session.content.readPartition(getLessonPartition(position));
  return lessons?.find(({ id }) => id === position.lessonAccess.lessonId);
}

function getLessonPartition({ unitAccess }: PathLesson): Partition<"lessons"> {
  return getPartition("lessons", { unitId: unitAccess.unit.id });
}

function getLessonRunKey(lessonId: string): string {
  return `lesson/${lessonId}`;
}
