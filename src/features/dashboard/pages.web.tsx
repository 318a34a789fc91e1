export { AssistantScreen as AssistantPage } from '@/features/assistant';
export { EarningsScreen as EarningsPage } from '@/features/business';
export { PageEditorScreen as PageEditorPage } from '@/features/public-page';
export { DeskFrame } from './components/DeskFrame';
export { BlockGridScreen as BlockGridPage } from './screens/BlockGridScreen';
export { NutritionDeskScreen as NutritionPage } from './screens/NutritionDeskScreen';
export { ProgrammingScreen as ProgrammingPage } from './screens/ProgrammingScreen';
export { TrackingScreen as TrackingPage } from './screens/TrackingScreen';
