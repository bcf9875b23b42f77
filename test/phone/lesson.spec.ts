import { describe, expect, jest, test } from "@jest/globals";
import { screen } from "@testing-library/react-native";
import { AccessibilityInfo } from "react-native";

import { getHeading, pressControls } from "./support/interactions";
import { launchApp } from "./support/launchApp";
import { getLessonSteps, playSteps, selectOptions, submitAnswer } from "./support/player";

async function submitIncorrectOrder() {
  const [explainStep, orderStep] = getLessonSteps("f1-1");
  await launchApp();
  await pressControls("Continue lesson");
  await playSteps([explainStep]);
  await submitAnswer(orderStep, [...orderStep.correct].reverse());
}

test("a cached lesson plays from Home to Results", async () => {
  await launchApp();
  await pressControls("Continue lesson");
  await playSteps(getLessonSteps("f1-1"));
  expect(getHeading("Perfect lesson")).toBeVisible();
  expect(await screen.findByText("15 XP")).toBeVisible();
});

test("the last lesson of a unit ends on the unit's milestone", async () => {
  await launchApp();
  await pressControls("Continue lesson");
  for (const lessonId of ["f1-1", "f1-2", "f1-3"]) {
    await playSteps(getLessonSteps(lessonId));
    await pressControls("Next lesson");
  }
  await playSteps(getLessonSteps("f1-4"));
  expect(getHeading("Unit complete")).toBeVisible();
});

test("an incorrect order shows the correct one", async () => {
  await submitIncorrectOrder();
  expect(screen.getByText("The right order")).toBeVisible();
});

test("the feedback opens the report sheet", async () => {
  await submitIncorrectOrder();
  await pressControls("Report a problem");
  expect(getHeading("Report a problem")).toBeVisible();
});

describe("prerendered feedback", () => {
  async function selectCorrectOrder() {
    const [explainStep, orderStep] = getLessonSteps("f1-1");
    await launchApp();
    await pressControls("Continue lesson");
    await playSteps([explainStep]);
    await selectOptions(orderStep, orderStep.correct);
  }

  test("is hidden from screen readers before Check", async () => {
    await selectCorrectOrder();
    expect(screen.getByText("Correct", { includeHiddenElements: true })).not.toBeVisible();
    expect(AccessibilityInfo.announceForAccessibility).not.toHaveBeenCalled();
  });

  test("is announced once on Check", async () => {
    await selectCorrectOrder();
    await pressControls("Check");
    expect(jest.mocked(AccessibilityInfo.announceForAccessibility).mock.calls).toEqual([
      [expect.stringMatching(/^Correct\. /)],
    ]);
  });

  test("is not announced again when Home preloads the unfinished lesson", async () => {
    await selectCorrectOrder();
    await pressControls("Check", /^Leave/);
    expect(screen.getByText("Correct", { includeHiddenElements: true })).not.toBeVisible();
    expect(AccessibilityInfo.announceForAccessibility).toHaveBeenCalledTimes(1);
  });
});

test("leaving on the last step, with Results prerendered, awards no XP", async () => {
  const steps = getLessonSteps("f1-1");
  const lastStep = steps.at(-1)!;
  await launchApp();
  await pressControls("Continue lesson");
  await playSteps(steps.slice(0, -1));
  await submitAnswer(lastStep, lastStep.correct);
  expect(screen.getByText("Perfect lesson", { includeHiddenElements: true })).not.toBeVisible();
  await pressControls(/^Leave/);
  expect(screen.getByText("0 of 20 XP")).toBeVisible();
});
