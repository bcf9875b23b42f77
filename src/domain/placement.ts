import type { LocalDate } from "./calendar";
import type { Score } from "./grading";
import type { Learner } from "./learner";
import { createSeededRandom, shuffleItems } from "./random";

const PLACEMENT_QUESTION_COUNT = 5;
const PLACEMENT_PASS_COUNT = 4;

type PoolQuestion = Readonly<{ id: string; placement?: boolean }>;

export function isPlacementPassed({ correctCount }: Score): boolean {
  return correctCount >= PLACEMENT_PASS_COUNT;
}

export function canAttemptPlacement({ head }: Learner, today: LocalDate): boolean {
  return !head.placement.passed && head.placement.lastAttemptDate !== today;
}

/**
 * Draws the learner's next attempt from the questions flagged for placement, or from all of `pool`
 * (sorted by id) when too few are flagged. No question repeats until all have been asked.
 */
export function drawPlacementQuestions<Question extends PoolQuestion>(
  pool: readonly Question[],
  { user, head }: Learner,
): Question[] {
  const flagged = pool.filter((question) => question.placement);
  const candidates = flagged.length >= PLACEMENT_QUESTION_COUNT ? flagged : pool;
  if (candidates.length < PLACEMENT_QUESTION_COUNT) return [];
  const shuffled = shuffleItems(candidates, createSeededRandom(`placement/${user.id}`));
  const startIndex = (head.placement.attemptCount * PLACEMENT_QUESTION_COUNT) % shuffled.length;
  return [...shuffled, ...shuffled].slice(startIndex, startIndex + PLACEMENT_QUESTION_COUNT);
}
