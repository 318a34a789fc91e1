// All that Today can do without. It is one list because Expo loads at launch whatever two lazy files share.
export { ProviderReturnScreen } from '@/features/account/screens/ProviderReturnScreen';
export { ResetPasswordScreen } from '@/features/account/screens/ResetPasswordScreen';
export { ResetRequestScreen } from '@/features/account/screens/ResetRequestScreen';
export { RoleChoiceScreen } from '@/features/account/screens/RoleChoiceScreen';
export { SignInScreen } from '@/features/account/screens/SignInScreen';
export { SignUpScreen } from '@/features/account/screens/SignUpScreen';
export { AssignScreen } from '@/features/assignments/screens/AssignScreen';
export { AthleteProfileScreen } from '@/features/athlete-profile/screens/AthleteProfileScreen';
export { AthletesScreen } from '@/features/athletes/screens/AthletesScreen';
export { BlockEditorScreen } from '@/features/blocks/screens/BlockEditorScreen';
export { ProgramsScreen } from '@/features/blocks/screens/ProgramsScreen';
export { BodyScreen } from '@/features/body/screens/BodyScreen';
export { BrandScreen, BrandSetupScreen } from '@/features/brand/screens/BrandScreen';
export { BusinessScreen } from '@/features/business/screens/BusinessScreen';
export { ChatListScreen } from '@/features/chat/screens/ChatListScreen';
export { ThreadScreen } from '@/features/chat/screens/ThreadScreen';
export { CompetitionScreen } from '@/features/competitions/screens/CompetitionScreen';
export { CompetitionsScreen } from '@/features/competitions/screens/CompetitionsScreen';
export {
  AssistantPage,
  BlockGridPage,
  DeskFrame,
  EarningsPage,
  NutritionPage,
  PageEditorPage,
  ProgrammingPage,
  TrackingPage,
} from '@/features/dashboard/pages';
export { LibraryScreen } from '@/features/exercises/screens/LibraryScreen';
export { FeedbackScreen } from '@/features/feedback/screens/FeedbackScreen';
export { InboxScreen } from '@/features/feedback/screens/InboxScreen';
export { InvitesScreen } from '@/features/invites/screens/InvitesScreen';
export { JoinScreen } from '@/features/invites/screens/JoinScreen';
export { MaxesScreen } from '@/features/maxes/screens/MaxesScreen';
export { NutritionScreen } from '@/features/nutrition/screens/NutritionScreen';
export { ProgramScreen } from '@/features/program/screens/ProgramScreen';
export { WorkoutScreen } from '@/features/program/screens/WorkoutScreen';
export { ProgressScreen } from '@/features/progress/screens/ProgressScreen';
export { SettingsScreen } from '@/features/settings/screens/SettingsScreen';
export { Background } from '@/features/shell/components/Background';
export { CoachTabs } from '@/features/shell/components/CoachTabs';
export { NotFoundScreen } from '@/features/shell/screens/NotFoundScreen';
export { PaywallScreen } from '@/features/subscription/screens/PaywallScreen';
export { SubscriptionScreen } from '@/features/subscription/screens/SubscriptionScreen';
export { SyncScreen } from '@/features/sync/screens/SyncScreen';
export { FocusScreen } from '@/features/training/screens/FocusScreen';
export { HistoryScreen } from '@/features/training/screens/HistoryScreen';
export { SessionScreen } from '@/features/training/screens/SessionScreen';
