export { TodayPreview } from './components/Previews';
export { ProgramPreview } from './components/Previews';
export { ProgramBackground } from './components/ProgramBackground';
