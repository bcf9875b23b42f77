import { useFocusEffect } from "@react-navigation/native";
import { useCallback } from "react";

import { scheduleAfterPaint } from "../shared/scheduleAfterPaint";
import { useStackNavigation } from "../shared/useStackNavigation";

/** Mounts the Lesson route for `lessonId` in advance, whenever the calling screen gains the focus. */
export function usePreloadedLesson(lessonId: string | undefined): void {
  const navigation = useStackNavigation();
  useFocusEffect(
    useCallback(() => {
      if (!lessonId) return undefined;
      return scheduleAfterPaint(() => navigation.preload("Lesson", { lessonId }));
    }, [navigation, lessonId]),
  );
}
