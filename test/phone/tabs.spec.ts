import { expect, jest, test } from "@jest/globals";
import { act, screen } from "@testing-library/react-native";
import { BackHandler } from "react-native";

import { getHeading, pressControls } from "./support/interactions";
import { launchApp } from "./support/launchApp";

test("a tab is not mounted before its first visit", async () => {
  await launchApp();
  expect(screen.queryByText("XP history", { includeHiddenElements: true })).toBeNull();
});

test("a tab that is left is hidden from screen readers", async () => {
  await launchApp();
  await pressControls("Path");
  expect(screen.getByText("Daily missions", { includeHiddenElements: true })).not.toBeVisible();
});

test("a tab keeps its state while another one is shown", async () => {
  await launchApp();
  await pressControls("Path", "Specializations", "Home", "Path");
  expect(screen.getByText("Databricks")).toBeVisible();
});

test("the system Back action returns from a tab to Home", async () => {
  const addBackListener = jest.spyOn(BackHandler, "addEventListener");
  await launchApp();
  await pressControls("Path", "Profile");
  const [, handleBack] = addBackListener.mock.calls[0];
  await act(async () => handleBack());
  expect(getHeading("Today")).toBeVisible();
});
