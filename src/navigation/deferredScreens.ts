import { DeleteAccountScreen } from "../features/account/DeleteAccountScreen";
import { PrivacyScreen } from "../features/account/PrivacyScreen";
import { ArticleScreen } from "../features/deepDives/ArticleScreen";
import { DeepDivesScreen } from "../features/deepDives/DeepDivesScreen";
import { FlashcardsScreen } from "../features/flashcards/FlashcardsScreen";
import { InterviewItemScreen } from "../features/interview/InterviewItemScreen";
import { InterviewScreen } from "../features/interview/InterviewScreen";
import { TimedSetScreen } from "../features/interview/TimedSetScreen";
import { LeagueScreen } from "../features/league/LeagueScreen";
import { LessonScreen } from "../features/lesson/LessonScreen";
import { PlacementScreen } from "../features/lesson/PlacementScreen";
import { MistakesScreen } from "../features/mistakes/MistakesScreen";
import { PathScreen } from "../features/path/PathScreen";
import { UnitScreen } from "../features/path/UnitScreen";
import { PracticeScreen } from "../features/practice/PracticeScreen";
import { PremiumScreen } from "../features/premium/PremiumScreen";
import { BadgesScreen } from "../features/profile/BadgesScreen";
import { ProfileScreen } from "../features/profile/ProfileScreen";
import { QuizScreen } from "../features/quiz/QuizScreen";
import { EditProfileScreen } from "../features/settings/EditProfileScreen";
import { SettingsScreen } from "../features/settings/SettingsScreen";
import { TutorScreen } from "../features/tutor/TutorScreen";
import { EmailAddressScreen } from "../features/welcome/EmailAddressScreen";
import { EmailCodeScreen } from "../features/welcome/EmailCodeScreen";
import { WelcomeScreen } from "../features/welcome/WelcomeScreen";

export { OnboardingFlow } from "../features/onboarding/OnboardingFlow";

export const screensByRoute = {
  Welcome: WelcomeScreen,
  EmailAddress: EmailAddressScreen,
  EmailCode: EmailCodeScreen,
  Privacy: PrivacyScreen,
  Path: PathScreen,
  Practice: PracticeScreen,
  League: LeagueScreen,
  Profile: ProfileScreen,
  Unit: UnitScreen,
  Lesson: LessonScreen,
  Placement: PlacementScreen,
  Quiz: QuizScreen,
  Flashcards: FlashcardsScreen,
  Mistakes: MistakesScreen,
  Settings: SettingsScreen,
  EditProfile: EditProfileScreen,
  Badges: BadgesScreen,
  DeleteAccount: DeleteAccountScreen,
  Premium: PremiumScreen,
  Tutor: TutorScreen,
  DeepDives: DeepDivesScreen,
  Article: ArticleScreen,
  Interview: InterviewScreen,
  InterviewItem: InterviewItemScreen,
  TimedSet: TimedSetScreen,
};
