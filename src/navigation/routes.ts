import type { NavigatorScreenParams } from "@react-navigation/native";
import type { NativeStackScreenProps } from "@react-navigation/native-stack";

export type TabRoutes = {
  Home: undefined;
  Path: undefined;
  Practice: undefined;
  League: undefined;
  Profile: undefined;
};

export type StackRoutes = {
  Welcome: undefined;
  EmailAddress: undefined;
  EmailCode: { email: string };
  Privacy: undefined;
  Tabs: NavigatorScreenParams<TabRoutes> | undefined;
  Unit: { unitId: string };
  Lesson: { lessonId: string };
  Placement: undefined;
  Quiz: undefined;
  Flashcards: undefined;
  /** Without `itemRefs`, the learner's oldest mistakes are replayed. */
  Mistakes: { itemRefs: readonly string[] } | undefined;
  Settings: undefined;
  EditProfile: undefined;
  Badges: undefined;
  DeleteAccount: undefined;
  Premium: undefined;
  Tutor: undefined;
  DeepDives: undefined;
  Article: { articleId: string };
  Interview: undefined;
  InterviewItem: { itemId: string };
  TimedSet: { topic: string | null };
};

export type ScreenProps<Name extends keyof StackRoutes> = NativeStackScreenProps<StackRoutes, Name>;
export type StackNavigation = ScreenProps<keyof StackRoutes>["navigation"];
