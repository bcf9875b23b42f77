import type { LearnerView } from "../../../application/learnerView";
import { findPlacementTrack } from "../../../application/runs/placementRun";
import type { RunSummary } from "../../../application/runs/stepRun";
import type { PathLesson } from "../../../content/catalog";
import type { Track, Unit } from "../../../content/documentSchemas";
import { computeScore, isPassingScore, isPerfectScore, type Score } from "../../../domain/grading";
import { findLessonPosition, findNextLesson } from "../../../domain/nextLesson";
import { isPlacementPassed } from "../../../domain/placement";
import type { Result, ResultOfKind } from "../../../domain/result";

export type Outcome =
  | "lessonPerfect"
  | "lessonPassed"
  | "lessonFailed"
  | "quizPerfect"
  | "quizFinished"
  | "placementPassed"
  | "placementFailed"
  | "mistakesCleared"
  | "mistakesRemaining";

export type Milestone =
  | Readonly<{ kind: "unitCompleted"; unit: Unit; nextUnit: Unit | undefined }>
  | Readonly<{ kind: "trackOpened" | "trackCompleted" | "pathCompleted"; track: Track }>;

export type ResultsViewModel = Readonly<{
  score: Score;
  outcome: Outcome;
  isCelebrated: boolean;
  lesson: PathLesson | undefined;
  milestone: Milestone | null;
  /** The lesson that the main button starts. Without one, the button leads Home. */
  nextLessonId: string | undefined;
}>;

const UNCELEBRATED_OUTCOMES: readonly Outcome[] = [
  "lessonFailed",
  "placementFailed",
  "mistakesRemaining",
];

export function buildResultsViewModel({
  result,
  answeredItems,
  view,
}: RunSummary): ResultsViewModel {
  const score = computeScore(answeredItems);
  const outcome = getOutcome(result, score);
  const lesson =
    result.kind === "lesson" ? findLessonPosition(view.path, result.lessonId) : undefined;
  const leadsToLesson = result.kind === "lesson" || result.kind === "placement";
  const nextInTrack = lesson && findNextLesson([lesson.trackAccess], view.learner);
  const nextLesson = outcome === "lessonFailed" ? lesson : (nextInTrack ?? view.nextLesson);
  const placementTrack = outcome === "placementPassed" ? findPlacementTrack(view) : undefined;

  let milestone: Milestone | null = null;
  if (placementTrack) milestone = { kind: "trackOpened", track: placementTrack.track };
  if (result.kind === "lesson" && lesson) milestone = findLessonMilestone(result, lesson, view);
  return {
    score,
    outcome,
    isCelebrated: !UNCELEBRATED_OUTCOMES.includes(outcome),
    lesson,
    milestone,
    nextLessonId: leadsToLesson ? nextLesson?.lessonAccess.lessonId : undefined,
  };
}

function getOutcome(result: Result, score: Score): Outcome {
  const isPerfect = isPerfectScore(score);
  switch (result.kind) {
    case "lesson":
      if (isPerfect) return "lessonPerfect";
      return isPassingScore(score) ? "lessonPassed" : "lessonFailed";
    case "quiz":
      return isPerfect ? "quizPerfect" : "quizFinished";
    case "placement":
      return isPlacementPassed(score) ? "placementPassed" : "placementFailed";
    default:
      return isPerfect ? "mistakesCleared" : "mistakesRemaining";
  }
}

function findLessonMilestone(
  { unlocks }: ResultOfKind<"lesson">,
  { trackAccess, unitAccess }: PathLesson,
  { path }: LearnerView,
): Milestone | null {
  if (!unlocks.completedUnitIds.includes(unitAccess.unit.id)) return null;
  const { track, units, status } = trackAccess;
  if (status !== "completed") {
    return {
      kind: "unitCompleted",
      unit: unitAccess.unit,
      nextUnit: units[units.indexOf(unitAccess) + 1]?.unit,
    };
  }
  if (track.kind !== "core") return { kind: "trackCompleted", track };

  const nextTrack = path[path.indexOf(trackAccess) + 1];
  if (nextTrack?.track.kind !== "core") return { kind: "pathCompleted", track };
  const hasJustOpened = nextTrack.units.some(({ unit }) => unlocks.openedUnitIds.includes(unit.id));
  return hasJustOpened
    ? { kind: "trackOpened", track: nextTrack.track }
    : { kind: "trackCompleted", track };
}
