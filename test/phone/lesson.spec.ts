import { describe, expect, jest, test } from "@jest/globals";
import { act, isHiddenFromAccessibility, screen, within } from "@testing-library/react-native";
import { AccessibilityInfo, ScrollView } from "react-native";

import { getPlainText, parseMarkdown } from "../../src/content/markdown";
import { playerMessages } from "../../src/preferences/messages/player";
import { getHeading, pressControls } from "./support/interactions";
import { launchApp } from "./support/launchApp";
import { getLessonSteps, playSteps, selectOptions, submitAnswer } from "./support/player";

const { stepTypes } = playerMessages.en;

async function openOrderStep() {
  const [explainStep, orderStep] = getLessonSteps("f1-1");
  await launchApp();
  await pressControls("Continue lesson");
  await playSteps([explainStep]);
  return orderStep;
}

async function submitIncorrectOrder() {
  const step = await openOrderStep();
  await submitAnswer(step, [...step.correct].reverse());
}

async function selectCorrectOrder() {
  const step = await openOrderStep();
  await selectOptions(step, step.correct);
}

/** Clicks a hidden control with `role` as a hardware keyboard does, which ignores pointerEvents. */
async function clickHiddenControl(role: string, text: string) {
  const options = { includeHiddenElements: true };
  const control = screen
    .getAllByRole(role, options)
    .filter((element) => isHiddenFromAccessibility(element))
    .find((element) => within(element).queryByText(text, options))!;
  await act(async () => control.props.onClick({ nativeEvent: {} }));
}

function listFocusedTexts() {
  const { calls } = jest.mocked(AccessibilityInfo.sendAccessibilityEvent).mock;
  return calls.map(([text]) => text.props.children);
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

test("the prerendered feedback is hidden from screen readers before Check", async () => {
  await selectCorrectOrder();
  expect(screen.getByText("Correct", { includeHiddenElements: true })).not.toBeVisible();
});

test("a screen reader reads the explanation with the verdict", async () => {
  const step = await openOrderStep();
  await submitAnswer(step, step.correct);
  const explanation = getPlainText(parseMarkdown(step.explanation.en));
  expect(screen.getByLabelText(`Correct. ${explanation}`)).toBeVisible();
});

test("the feedback flashes its scroll bar when it is shown", async () => {
  await submitIncorrectOrder();
  expect(ScrollView.prototype.flashScrollIndicators).toHaveBeenCalledTimes(1);
});

test("the Check button of the prerendered step does not grade the current one", async () => {
  const steps = getLessonSteps("f1-1");
  await launchApp();
  await pressControls("Continue lesson");
  await playSteps(steps.slice(0, -2));
  await clickHiddenControl("radio", "A");
  await clickHiddenControl("button", "Check");
  expect(screen.getByRole("button", { name: "Check" })).toBeDisabled();
});

describe("the screen reader's focus", () => {
  test("stays on Home while a lesson is preloaded", async () => {
    await launchApp();
    expect(listFocusedTexts()).toEqual([]);
  });

  test("moves to each step and not to its unchecked verdict", async () => {
    await selectCorrectOrder();
    expect(listFocusedTexts()).toEqual([stepTypes.explain, stepTypes.order]);
  });

  test("moves to the verdict on Check", async () => {
    await submitIncorrectOrder();
    expect(listFocusedTexts().at(-1)).toBe("Not quite");
  });

  test("moves to the headline of Results", async () => {
    await launchApp();
    await pressControls("Continue lesson");
    await playSteps(getLessonSteps("f1-1"));
    expect(listFocusedTexts().at(-1)).toBe("Perfect lesson");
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
