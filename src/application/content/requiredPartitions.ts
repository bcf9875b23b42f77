import type { PathTrack } from "../../content/catalog";
import { getPartition, type Partition } from "../../content/partitions";
import { parseItemRef } from "../../domain/itemRef";
import type { LearnerView } from "../learnerView";
import { CATALOG_PARTITIONS } from "./contentLibrary";

/** The open core tracks, and the specializations in which a lesson has been played. */
export function listActiveTracks({ path }: LearnerView): PathTrack[] {
  return path.filter(({ track, status, units }) =>
    track.kind === "core"
      ? status !== "locked"
      : units.some(({ lessons }) => lessons.some(({ bestAccuracy }) => bestAccuracy !== null)),
  );
}

/** The question partitions of `trackId` that the learner may read. */
export function listQuestionPartitions(
  trackId: string,
  isPremium: boolean,
): Partition<"questions">[] {
  const premiumValues = isPremium ? [false, true] : [false];
  return premiumValues.map((premium) => getPartition("questions", { trackId, premium }));
}

/** The active tracks and the next core track, which takes a beginner's pool past 200 questions. */
export function listQuizTracks(view: LearnerView): PathTrack[] {
  const nextTrack = view.path.find(({ status }) => status === "locked");
  return listActiveTracks(view).concat(nextTrack ?? []);
}

export function listQuizPartitions(view: LearnerView): Partition<"questions">[] {
  return listQuizTracks(view).flatMap(({ track }) =>
    listQuestionPartitions(track.id, view.isPremium),
  );
}

export function listCardPartitions(view: LearnerView): Partition<"flashcards">[] {
  return listActiveTracks(view)
    .filter(({ track }) => view.isPremium || !track.premium)
    .map(({ track }) => getPartition("flashcards", { trackId: track.id }));
}

/** The readable partitions that hold the items in `itemRefs`. */
export function listItemPartitions(view: LearnerView, itemRefs: readonly string[]): Partition[] {
  const addresses = itemRefs.map(parseItemRef);
  const unitIds = new Set(addresses.map((address) => address?.kind === "step" && address.unitId));
  const trackIds = new Set(
    addresses.map((address) => address?.kind === "question" && address.trackId),
  );
  return view.path.flatMap(({ track, units }) => [
    ...(trackIds.has(track.id) ? listQuestionPartitions(track.id, view.isPremium) : []),
    ...units
      .filter(({ unit, needsPremium }) => unitIds.has(unit.id) && !needsPremium)
      .map(({ unit }) => getPartition("lessons", { unitId: unit.id })),
  ]);
}

/** The catalog and the current and next unit of each active track. */
export function listLessonLoopPartitions(view: LearnerView): Partition[] {
  const activeTracks = listActiveTracks(view);
  const readableUnits = view.path
    .flatMap(({ units }) => units)
    .filter((unit) => !unit.needsPremium);
  const currentUnits = [
    view.nextLesson?.unitAccess,
    ...activeTracks.map(({ units }) => units.find(({ status }) => status === "available")),
  ];
  const lessonPartitions = readableUnits
    .flatMap((unit, index) =>
      currentUnits.includes(unit) ? readableUnits.slice(index, index + 2) : [],
    )
    .map(({ unit }) => getPartition("lessons", { unitId: unit.id }));
  return [...CATALOG_PARTITIONS, ...lessonPartitions];
}

/** Everything that is cached ahead, so that the day's practice works offline. */
export function listOfflinePartitions(view: LearnerView): Partition[] {
  return [
    ...listLessonLoopPartitions(view),
    ...listQuizPartitions(view),
    ...listCardPartitions(view),
    ...listItemPartitions(view, view.learner.head.mistakes),
  ];
}
